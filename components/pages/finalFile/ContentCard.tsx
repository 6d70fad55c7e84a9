import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import type { FinalFileSummary } from '@/domain/finalFile';
import { splitIntoChunks } from '@/utils/collections';

const COUNT_NAMES = ['signedReportCount', 'planCount', 'photoCount', 'defectCount'] as const;
const COLUMN_COUNT = 2;

interface ContentCardProps {
  summary: FinalFileSummary;
  isApartment: boolean;
}

export function ContentCard({ summary, isApartment }: ContentCardProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Card style={styles.card}>
      {splitIntoChunks([...COUNT_NAMES], COLUMN_COUNT).map((names) => (
        <View key={names[0]} style={styles.row}>
          {names.map((name) => (
            <View key={name} accessible style={styles.tile}>
              <Text variant="title" color="primary">
                {summary[name]}
              </Text>
              <Text variant="caption" color="secondaryText">
                {t(`finalFile.content.${name}`, { count: summary[name] })}
              </Text>
            </View>
          ))}
        </View>
      ))}
      <Text variant="caption" color="secondaryText" style={styles.hint}>
        {t(isApartment ? 'finalFile.content.apartmentHint' : 'finalFile.content.buildingHint')}
      </Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACING.sm },
  row: { flexDirection: 'row', gap: SPACING.sm },
  tile: {
    flex: 1,
    paddingVertical: SPACING.sm,
    paddingHorizontal: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.background,
  },
  hint: { marginTop: SPACING.xs },
});
