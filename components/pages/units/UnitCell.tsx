import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { type DefectCounts, getProgress } from '@/domain/defects';
import type { Unit } from '@/types/records';

interface UnitCellProps {
  unit: Unit;
  counts: DefectCounts;
}

export function UnitCell({ unit, counts }: UnitCellProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const progress = getProgress(counts);

  return (
    <Touchable
      onPress={() =>
        navigation.navigate('WalkThrough', { projectId: unit.projectId, unitId: unit.id })
      }
      style={[styles.cell, styles[progress]]}
    >
      <Text variant="label" numberOfLines={1}>
        {unit.kind === 'floor' ? t('units.commonAreasShort') : unit.label}
      </Text>
      <Text variant="caption" color="secondaryText" style={styles.count}>
        {t(`defects.counts.${progress}`, { count: counts.openCount })}
      </Text>
      {progress !== 'none' && <DefectProgressBar counts={counts} />}
    </Touchable>
  );
}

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
    flexGrow: 1,
    flexBasis: '30%',
    minHeight: 64,
    padding: SPACING.sm,
    borderRadius: RADII.photo,
  },
  none: {
    padding: SPACING.sm - 1,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: COLORS.outline,
  },
  open: { backgroundColor: COLORS.background },
  done: { backgroundColor: COLORS.successTint },
  count: { flexGrow: 1, marginBottom: 6 },
  centeredCell: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
  },
});
