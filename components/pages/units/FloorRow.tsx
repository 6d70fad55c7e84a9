import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaFrame } from 'react-native-safe-area-context';

import { CardSegment } from '@/components/common/CardSegment';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, SPACING } from '@/constants/theme';
import type { FloorUnits } from '@/domain/building';
import {
  type Acceptance,
  arrangeUnits,
  getColumnCount,
  REGULAR_COLUMN_COUNT,
} from '@/domain/buildingGrid';
import { countDefects } from '@/domain/defects';
import { getFloorLabel, getShortFloorLabel } from '@/domain/labels';
import type { Defect } from '@/types/records';

import { AddUnitCell, EmptyFloorCell, UnitCell } from './UnitCell';
import type { BuildingActions } from './useBuildingActions';

const CELL_GAP = 6;
const HORIZONTAL_INSET = 2 * SPACING.lg + 2 * SPACING.md;

interface FloorRowProps extends FloorUnits {
  defectsByUnitId: Map<string | undefined, Defect[]>;
  acceptancesByUnitId: Map<string, Acceptance>;
  labelWidth: number;
  isFirst: boolean;
  isLast: boolean;
  actions: BuildingActions | null;
}

/** One floor of the building's grid. */
export function FloorRow({
  floor,
  units,
  defectsByUnitId,
  acceptancesByUnitId,
  labelWidth,
  isFirst,
  isLast,
  actions,
}: FloorRowProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { fontScale } = useWindowDimensions();
  const cellsWidth = useSafeAreaFrame().width - HORIZONTAL_INSET - labelWidth;
  const rows = arrangeUnits(units, getColumnCount(units, cellsWidth + CELL_GAP, fontScale));
  const name = getFloorLabel(floor, language);

  return (
    <CardSegment
      isFirst={isFirst}
      isLast={isLast}
      style={[styles.floor, isFirst && styles.firstFloor, isLast && styles.lastFloor]}
    >
      <Touchable
        role={actions ? 'button' : 'heading'}
        aria-label={actions ? t('buildingEditor.openMenu', { name }) : name}
        disabled={!actions}
        onPress={() => actions?.openFloorMenu(floor)}
        style={[styles.label, { width: labelWidth }]}
      >
        <Text variant="captionMedium" color="secondaryText" numberOfLines={3}>
          {getShortFloorLabel(floor, language)}
        </Text>
        {rows.length > 1 && <View style={styles.bracket} />}
      </Touchable>
      <View style={styles.rows}>
        {rows.map((row, rowIndex) => (
          <View key={rowIndex} style={styles.cells}>
            {row.map((unit, columnIndex) => (
              <UnitCell
                // An index lets FlashList recycle the cell.
                key={columnIndex}
                unit={unit}
                counts={countDefects(defectsByUnitId.get(unit.id) ?? [])}
                acceptance={acceptancesByUnitId.get(unit.id)}
                isCompact={row.length > REGULAR_COLUMN_COUNT}
                onLongPress={actions?.openUnitMenu}
              />
            ))}
          </View>
        ))}
        {units.length === 0 && (
          <View style={styles.cells}>
            {actions ? (
              <AddUnitCell floorLabel={name} onPress={() => actions.openAddSheet(floor)} />
            ) : (
              <EmptyFloorCell />
            )}
          </View>
        )}
      </View>
    </CardSegment>
  );
}

const styles = StyleSheet.create({
  floor: { flexDirection: 'row', paddingHorizontal: SPACING.md, paddingVertical: 5 },
  firstFloor: { paddingTop: SPACING.md },
  lastFloor: { paddingBottom: SPACING.md },
  label: { justifyContent: 'center', paddingRight: 6 },
  // Groups the rows of one floor.
  bracket: {
    position: 'absolute',
    top: SPACING.xs,
    bottom: SPACING.xs,
    right: 2,
    width: 2,
    borderRadius: 1,
    backgroundColor: COLORS.outline,
  },
  rows: { flex: 1, gap: CELL_GAP },
  cells: { flexDirection: 'row', gap: CELL_GAP },
});
