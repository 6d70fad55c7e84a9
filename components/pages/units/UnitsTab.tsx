import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { useDefectCounts, useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { BuildingEmptyState } from './BuildingEmptyState';
import { BuildingGrid } from './BuildingGrid';
import { FirstStepsCard } from './FirstStepsCard';
import { ProjectSummary } from './ProjectSummary';
import { useBuildingActions } from './useBuildingActions';

export function UnitsTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isEmpty = Object.keys(useProjectTables(projectId).floor).length === 0;
  const hasDefects = useDefectCounts(projectId).totalCount > 0;
  const [actions, sheets] = useBuildingActions(projectId);

  const links = actions && (
    <View style={styles.links}>
      <LinkButton
        icon="edit"
        label={t('units.edit')}
        accessibilityLabel={t('buildingEditor.title')}
        onPress={() => navigation.navigate('BuildingEditor', { projectId })}
      />
      <LinkButton
        icon="add"
        label={t('common.add')}
        accessibilityLabel={t('units.addToBuilding')}
        onPress={actions.openAddSheet}
      />
    </View>
  );

  return (
    <>
      {isEmpty ? (
        <BuildingEmptyState projectId={projectId} actions={actions} />
      ) : (
        <BuildingGrid projectId={projectId} actions={actions}>
          {actions && !hasDefects ? (
            <FirstStepsCard projectId={projectId} />
          ) : (
            <ProjectSummary projectId={projectId} />
          )}
          <SectionHeader title={t('units.building')} action={links} />
        </BuildingGrid>
      )}
      {sheets}
    </>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', gap: SPACING.lg },
});
