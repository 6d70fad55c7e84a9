import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { listFloors, listUnits } from '@/domain/building';
import { countDefects } from '@/domain/defects';
import { getFloorLabel, getShortFloorLabel } from '@/domain/labels';
import type { ProjectTables } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { AddUnitCell, EmptyFloorCell, UnitCell } from './UnitCell';

interface BuildingGridProps {
  tables: ProjectTables;
  /** Omitted for a read-only project. */
  onAddUnit?(floorId: string): void;
}

/** One row of units for each floor, the highest floor first. */
export function BuildingGrid({ tables, onAddUnit }: BuildingGridProps): ReactElement {
  const language = useLanguage();
  const defectsByUnitId = groupBy(
    Object.values(tables.defect),
    ({ roomId }) => tables.room[roomId]?.unitId,
  );
  const rows = listFloors(tables)
    .reverse()
    .map((floor) => ({ floor, units: listUnits(tables, floor.id) }));

  return (
    <Card style={styles.card}>
      {rows.map(({ floor, units }) => (
        <View key={floor.id} style={styles.row}>
          <Text
            variant="captionMedium"
            color="secondaryText"
            numberOfLines={3}
            style={styles.floorLabel}
          >
            {getShortFloorLabel(floor, language)}
          </Text>
          <View style={styles.cells}>
            {units.map((unit) => (
              <UnitCell
                key={unit.id}
                unit={unit}
                counts={countDefects(defectsByUnitId.get(unit.id) ?? [])}
              />
            ))}
            {units.length === 0 && !onAddUnit && <EmptyFloorCell />}
            {units.length === 0 && onAddUnit && (
              <AddUnitCell
                floorLabel={getFloorLabel(floor, language)}
                onPress={() => onAddUnit(floor.id)}
              />
            )}
          </View>
        </View>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACING.sm, padding: SPACING.md },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.xs },
  floorLabel: { width: 52 },
  cells: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});
