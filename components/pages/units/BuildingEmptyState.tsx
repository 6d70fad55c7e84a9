import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { LinkButton } from '@/components/common/LinkButton';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';

import type { BuildingActions } from './useBuildingActions';

interface BuildingEmptyStateProps {
  projectId: string;
  actions: BuildingActions | null;
}

export function BuildingEmptyState({ projectId, actions }: BuildingEmptyStateProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  if (!actions) return <ReadOnlyEmptyState illustration="building" />;
  return (
    <EmptyState
      illustration="building"
      title={t('units.empty.title')}
      message={t('units.empty.message')}
    >
      <View style={styles.buttons}>
        <Button
          label={t('units.empty.action')}
          icon="building"
          onPress={() => navigation.navigate('BuildingSetup', { projectId })}
        />
        <LinkButton label={t('units.addFloor')} icon="add" onPress={actions.openAddSheet} />
      </View>
    </EmptyState>
  );
}

const styles = StyleSheet.create({
  buttons: { gap: SPACING.sm },
});
