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
import type { Acceptance } from '@/domain/buildingGrid';
import { type DefectCounts, getProgress } from '@/domain/defects';
import type { Unit } from '@/types/records';
import { joinParts } from '@/utils/text';

interface UnitCellProps {
  unit: Unit;
  counts: DefectCounts;
  /** `undefined` until its handover report is signed. */
  acceptance: Acceptance | undefined;
  /** Abbreviates the count, or omits it when there is no defect, for a narrow cell. */
  isCompact: boolean;
  onLongPress?(unit: Unit): void;
}

const ACCEPTANCE_ICONS = {
  accepted: { name: 'signature', color: 'success' },
  postponed: { name: 'clock', color: 'error' },
} as const;

/** A unit whose handover is postponed is not done, even without an open defect. */
function getCellProgress(
  counts: DefectCounts,
  acceptance: Acceptance | undefined,
): ReturnType<typeof getProgress> | 'postponed' {
  if (!acceptance || counts.openCount > 0) return getProgress(counts);
  return acceptance === 'postponed' ? 'postponed' : 'done';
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
  acceptance,
  isCompact,
  onLongPress,
}: UnitCellProps): ReactElement {
  const { t } = useTranslation();
  const { device } = useAdapters();
  const navigation = useStackNavigation();
  const hasDefects = counts.totalCount > 0;
  const progress = getCellProgress(counts, acceptance);
  const count = counts.openCount;
  const label = isApartment(unit) ? unit.label : t('units.commonAreasShort');
  const countText =
    progress === 'postponed'
      ? t('units.shortCounts.postponed')
      : t(`defects.counts.${progress}`, { count });

  function handleLongPress(): void {
    device.playHaptic('impact');
    onLongPress?.(unit);
  }

  return (
    <Touchable
      aria-label={joinParts([
        `${label} ${countText}`,
        acceptance && t(`units.acceptances.${acceptance}`),
      ])}
      accessibilityActions={
        onLongPress && [{ name: 'longpress', label: t('buildingEditor.openMenu', { name: label }) }]
      }
      onAccessibilityAction={() => onLongPress?.(unit)}
      onPress={() =>
        navigation.navigate('WalkThrough', { projectId: unit.projectId, unitId: unit.id })
      }
      onLongPress={onLongPress && handleLongPress}
      style={[styles.cell, styles[progress], isCompact && styles.compactCell]}
    >
      <View style={styles.title}>
        <Text variant="label" numberOfLines={isApartment(unit) ? 2 : 1} style={styles.label}>
          {label}
        </Text>
        {acceptance && <Icon size={16} {...ACCEPTANCE_ICONS[acceptance]} />}
      </View>
      {progress !== 'none' && (
        <>
          <Text variant="caption" color="secondaryText" style={styles.count}>
            {isCompact ? t(`units.shortCounts.${progress}`, { count }) : countText}
          </Text>
          {hasDefects && <DefectProgressBar counts={counts} />}
        </>
      )}
      {progress === 'none' && !isCompact && (
        <Text variant="caption" color="secondaryText">
          {t('units.noDefects')}
        </Text>
      )}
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
  postponed: { borderColor: COLORS.warningTint, backgroundColor: COLORS.warningTint },
  done: { borderColor: COLORS.successTint, backgroundColor: COLORS.successTint },
  // The icon wraps below a label that fills the cell.
  title: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  label: { flexGrow: 1, flexShrink: 1 },
  count: { flexGrow: 1, marginBottom: 6 },
  centeredCell: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
  },
});
