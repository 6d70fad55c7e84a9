import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Tag } from '@/components/common/Tag';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import type { Floor } from '@/types/records';

export function FloorsWithoutPlan({ floors }: { floors: Floor[] }): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  if (floors.length === 0) return null;

  return (
    <View style={styles.section}>
      <SectionHeader title={t('plans.floorsWithoutPlan')} />
      <Card style={styles.card}>
        {floors.map((floor) => (
          <Tag key={floor.id} label={getFloorLabel(floor, language)} tone="neutral" />
        ))}
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: SPACING.md },
  card: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});
