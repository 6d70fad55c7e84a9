import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { shallowEqual } from 'react-redux';

import { useAdapters } from '@/components/common/adaptersContext';
import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { isApartment } from '@/domain/building';
import { type DefectCounts, getProgress } from '@/domain/defects';
import type { Unit } from '@/types/records';

interface UnitCellProps {
  unit: Unit;
  counts: DefectCounts;
  /** Abbreviates the count, for a narrow cell. */
  isCompact: boolean;
  onLongPress?(unit: Unit): void;
}

function arePropsEqual(
  { counts: previousCounts, ...previousProps }: UnitCellProps,
  { counts, ...props }: UnitCellProps,
): boolean {
  return shallowEqual(previousCounts, counts) && shallowEqual(previousProps, props);
}

/** Memoised, because the grid stays mounted below the screens that save one defect after another. */
export const UnitCell = memo(function UnitCell({
  unit,
  counts,
  isCompact,
  onLongPress,
}: UnitCellProps): ReactElement {
  const { t } = useTranslation();
  const { device } = useAdapters();
  const navigation = useStackNavigation();
  const progress = getProgress(counts);
  const count = counts.openCount;
  const label = isApartment(unit) ? unit.label : t('units.commonAreasShort');
  const countText = t(`defects.counts.${progress}`, { count });

  function handleLongPress(): void {
    device.playHaptic('impact');
    onLongPress?.(unit);
  }

  return (
    <Touchable
      aria-label={`${label} ${countText}`}
      onPress={() =>
        navigation.navigate('WalkThrough', { projectId: unit.projectId, unitId: unit.id })
      }
      onLongPress={onLongPress && handleLongPress}
      style={[styles.cell, styles[progress], isCompact && styles.compactCell]}
    >
      <Text variant="label" numberOfLines={isApartment(unit) ? 2 : 1}>
        {label}
      </Text>
      <Text variant="caption" color="secondaryText" style={progress !== 'none' && styles.count}>
        {isCompact && progress !== 'none'
          ? t(`units.shortCounts.${progress}`, { count })
          : countText}
      </Text>
      {progress !== 'none' && <DefectProgressBar counts={counts} />}
    </Touchable>
  );
}, arePropsEqual);

interface AddUnitCellProps {
  floorLabel: string;
  onPress(): void;
}

export function AddUnitCell({ floorLabel, onPress }: AddUnitCellProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Touchable
      aria-label={t('units.addApartmentTo', { floor: floorLabel })}
      onPress={onPress}
      style={[styles.cell, styles.none, styles.centeredCell]}
    >
      <Icon name="add" size={16} color="link" />
      <Text variant="label" color="link">
        {t('units.apartment')}
      </Text>
    </Touchable>
  );
}

export function EmptyFloorCell(): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={[styles.cell, styles.none, styles.centeredCell]}>
      <Text variant="caption" color="secondaryText">
        {t('units.noApartment')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  cell: {
    flex: 1,
    minHeight: 64,
    padding: SPACING.sm - 1,
    borderWidth: 1,
    borderRadius: RADII.photo,
  },
  compactCell: { paddingHorizontal: 5 },
  none: { borderStyle: 'dashed', borderColor: COLORS.outline },
  open: { borderColor: COLORS.background, backgroundColor: COLORS.background },
  done: { borderColor: COLORS.successTint, backgroundColor: COLORS.successTint },
  count: { flexGrow: 1, marginBottom: 6 },
  centeredCell: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
  },
});
