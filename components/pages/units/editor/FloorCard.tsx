import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Chip, ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { SIZES, SPACING } from '@/constants/theme';
import { type FloorUnits, isApartment } from '@/domain/building';
import { getFloorLabel, getUnitLabel } from '@/domain/labels';

import type { BuildingActions } from '../useBuildingActions';

export function FloorCard({
  floor,
  units,
  actions,
}: FloorUnits & { actions: BuildingActions }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const name = getFloorLabel(floor, language);
  const count = units.filter(isApartment).length;

  return (
    <Card style={styles.card}>
      <Touchable
        aria-label={t('buildingEditor.openMenu', { name })}
        onPress={() => actions.openFloorMenu(floor)}
        style={styles.header}
      >
        <View style={styles.titles}>
          <Text variant="heading" numberOfLines={2}>
            {name}
          </Text>
          <Text variant="caption" color="secondaryText">
            {count > 0 ? t('buildingEditor.counts.apartments', { count }) : t('units.noApartment')}
          </Text>
        </View>
        <Icon name="more" size={20} color="secondaryText" />
      </Touchable>
      <ChipGroup>
        {units.map((unit) => (
          <Chip
            key={unit.id}
            label={getUnitLabel(unit, language)}
            onPress={() => actions.openUnitMenu(unit)}
          />
        ))}
        {units.length === 0 && (
          <SuggestionChip
            label={t('units.apartment')}
            onSelect={() => actions.openAddSheet(floor)}
          />
        )}
      </ChipGroup>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, marginTop: SPACING.md, paddingTop: 0 },
  header: {
    minHeight: SIZES.field,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: SPACING.md,
  },
  titles: { flex: 1 },
});
