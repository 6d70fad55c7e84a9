import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip } from '@/components/common/Chip';
import { LinkButton } from '@/components/common/LinkButton';
import { CheckboxRow } from '@/components/common/RadioRow';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, SPACING } from '@/constants/theme';
import type { FloorUnits } from '@/domain/building';
import { getShortFloorLabel } from '@/domain/labels';
import type { Unit } from '@/types/records';

// More apartments start collapsed, so that the button below them stays in reach.
const MAX_EXPANDED_COUNT = 40;

interface ApartmentSelectorProps {
  floors: FloorUnits[];
  selectedIds: string[];
  onChange(selectedIds: string[]): void;
}

/** Selects apartments one by one, by floor or all at once. */
export function ApartmentSelector({
  floors,
  selectedIds,
  onChange,
}: ApartmentSelectorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const apartments = floors.flatMap(({ units }) => units);
  const [isExpanded, setIsExpanded] = useState(apartments.length <= MAX_EXPANDED_COUNT);
  const selection = new Set(selectedIds);

  function getToggleProps(units: Unit[]): { isSelected: boolean; onPress(): void } {
    const ids = new Set(units.map(({ id }) => id));
    const isSelected = units.every(({ id }) => selection.has(id));
    return {
      isSelected,
      onPress() {
        const otherIds = selectedIds.filter((id) => !ids.has(id));
        onChange(isSelected ? otherIds : [...otherIds, ...ids]);
      },
    };
  }

  return (
    <View>
      <CheckboxRow label={t('buildingEditor.copy.selectAll')} {...getToggleProps(apartments)} />
      {isExpanded ? (
        floors.map(({ floor, units }) => (
          <View key={floor.id} style={styles.row}>
            <View style={styles.floor}>
              <CheckboxRow label={getShortFloorLabel(floor, language)} {...getToggleProps(units)} />
            </View>
            <View style={styles.apartments}>
              {units.map((unit) => (
                <Chip key={unit.id} label={unit.label} {...getToggleProps([unit])} />
              ))}
            </View>
          </View>
        ))
      ) : (
        <LinkButton
          icon="chevronDown"
          label={t('buildingEditor.copy.selectByFloor')}
          onPress={() => setIsExpanded(true)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', borderTopWidth: 1, borderTopColor: COLORS.divider },
  floor: { width: '27%' },
  apartments: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-start',
    columnGap: SPACING.xs,
    rowGap: SPACING.sm,
    paddingVertical: 6,
  },
});
