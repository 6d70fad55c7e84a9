import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { Tag } from '@/components/common/Tag';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { isOpen } from '@/domain/defects';
import { EMPTY_FILTER } from '@/domain/planFilters';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Defect } from '@/types/records';

import { ActionRow } from './ActionRow';
import type { PlanFilterState } from './usePlanFilter';

interface CardActionsProps {
  defect: Defect;
  filterState: PlanFilterState;
  onMove(defectId: string): void;
}

export function CardActions({
  defect,
  filterState,
  onMove,
}: CardActionsProps): ReactElement | null {
  const { id: defectId, projectId } = defect;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);

  if (!filterState.shownDefects.some((shown) => shown.defect.id === defectId)) {
    return (
      <ActionRow>
        <View style={styles.tag}>
          <Tag tone="warning" icon="filter" label={t('planViewer.filter.hidden')} />
        </View>
        <LinkButton
          label={t('planViewer.filter.reset')}
          onPress={() => filterState.setFilter(EMPTY_FILTER)}
        />
      </ActionRow>
    );
  }
  if (isReadOnly) return null;
  return (
    <ActionRow>
      <LinkButton
        icon="arrowMove"
        label={t('planViewer.move.action')}
        onPress={() => onMove(defectId)}
      />
      {isOpen(defect) && (
        <LinkButton
          icon="clipboardCheck"
          label={t('reinspection.start')}
          onPress={() => navigation.navigate('Reinspection', { projectId, defectId })}
        />
      )}
      <LinkButton
        icon="arrowRight"
        label={t('planViewer.openDefect')}
        onPress={() => navigation.navigate('Defect', { projectId, defectId })}
      />
    </ActionRow>
  );
}

const styles = StyleSheet.create({
  tag: { paddingVertical: SPACING.sm },
});
