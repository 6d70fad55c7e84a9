import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { SPACING } from '@/constants/theme';
import { isApartment } from '@/domain/building';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { BuildingEmptyState } from '../BuildingEmptyState';
import { BuildingGrid } from '../BuildingGrid';
import { useBuildingActions } from '../useBuildingActions';
import { useFloorUnits } from '../useFloorUnits';
import { FloorCard } from './FloorCard';
import { FloorOrderSheet } from './FloorOrderSheet';

export function BuildingEditorPage({ projectId }: StackParams['BuildingEditor']): ReactElement {
  const { t } = useTranslation();
  const project = useProjectTables(projectId).project[projectId];
  const floors = useFloorUnits(projectId);
  const [actions, sheets] = useBuildingActions(projectId);
  const [orderSheet, openOrderSheet] = useSheet();
  if (!project) return <MissingRecordScreen />;

  const apartments = floors.flatMap(({ units }) => units.filter(isApartment));
  const header = (
    <Header
      title={t('buildingEditor.title')}
      subtitle={joinParts([
        t('buildingEditor.counts.floors', { count: floors.length }),
        t('buildingEditor.counts.apartments', { count: apartments.length }),
      ])}
    />
  );
  const buttons = actions && floors.length > 0 && (
    <>
      {floors.length > 1 && (
        <Button
          variant="secondary"
          icon="arrowSort"
          label={t('buildingEditor.order.action')}
          onPress={openOrderSheet}
        />
      )}
      <Button icon="add" label={t('common.add')} isExpanded onPress={actions.openAddSheet} />
    </>
  );

  function renderContent(): ReactElement {
    if (floors.length === 0) return <BuildingEmptyState projectId={projectId} actions={actions} />;
    if (!actions) return <BuildingGrid projectId={projectId} actions={null} />;
    return (
      <FlashList
        data={floors}
        keyExtractor={({ floor }) => floor.id}
        renderItem={({ item }) => <FloorCard {...item} actions={actions} />}
        ListHeaderComponent={
          <Text color="secondaryText" style={styles.hint}>
            {t('buildingEditor.hint')}
          </Text>
        }
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={styles.list}
      />
    );
  }

  return (
    <Screen header={header} footer={actions ? buttons : <ReadOnlyNotice />}>
      {renderContent()}
      {sheets}
      <FloorOrderSheet {...orderSheet} projectId={projectId} />
      <ScreenTapGuard />
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.lg },
  hint: { paddingHorizontal: SPACING.xs },
});
