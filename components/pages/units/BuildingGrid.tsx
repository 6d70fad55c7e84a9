import { FlashList } from '@shopify/flash-list';
import { type PropsWithChildren, type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { SPACING } from '@/constants/theme';
import { useProjectTables } from '@/services/redux/hooks';
import { groupBy } from '@/utils/collections';

import { FloorRow } from './FloorRow';
import type { BuildingActions } from './useBuildingActions';
import { useFloorUnits } from './useFloorUnits';

interface BuildingGridProps extends PropsWithChildren {
  projectId: string;
  actions: BuildingActions | null;
}

/** The units of each floor, the highest floor first. `children` scroll above them. */
export function BuildingGrid({ projectId, actions, children }: BuildingGridProps): ReactElement {
  const { defect, room } = useProjectTables(projectId);
  const floors = useFloorUnits(projectId);
  const defectsByUnitId = useMemo(
    () => groupBy(Object.values(defect), ({ roomId }) => room[roomId]?.unitId),
    [defect, room],
  );

  return (
    <FlashList
      data={floors}
      keyExtractor={({ floor }) => floor.id}
      renderItem={({ item, index }) => (
        <FloorRow
          {...item}
          defectsByUnitId={defectsByUnitId}
          isFirst={index === 0}
          isLast={index === floors.length - 1}
          actions={actions}
        />
      )}
      ListHeaderComponent={<View style={styles.header}>{children}</View>}
      // The default would keep a floor that is added at the top out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.xs },
  header: { gap: SPACING.md, paddingBottom: SPACING.md },
});
