import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Tag } from '@/components/common/Tag';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import type { Floor } from '@/types/records';

interface FloorsWithoutPlanProps {
  floors: Floor[];
  /** Omitted in a read-only project. */
  onImport?(floorId: string): void;
}

export function FloorsWithoutPlan({
  floors,
  onImport,
}: FloorsWithoutPlanProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  if (floors.length === 0) return null;

  function renderFloor(floor: Floor): ReactElement {
    const label = getFloorLabel(floor, language);
    return onImport ? (
      <SuggestionChip key={floor.id} label={label} onSelect={() => onImport(floor.id)} />
    ) : (
      <Tag key={floor.id} label={label} tone="neutral" />
    );
  }

  return (
    <View style={styles.section}>
      <SectionHeader title={t('plans.floorsWithoutPlan')} />
      <ChipGroup>{floors.map(renderFloor)}</ChipGroup>
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: SPACING.md },
});
