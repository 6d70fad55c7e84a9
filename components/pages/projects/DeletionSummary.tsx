import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { COLORS, SPACING } from '@/constants/theme';
import { type DeletionCounts, RETENTION_DAY_COUNT } from '@/domain/projectDeletion';

export function DeletionSummary({ signedReportCount, defectCount }: DeletionCounts): ReactElement {
  const { t } = useTranslation();
  return (
    <Card style={styles.card}>
      <SummaryLine
        icon="signature"
        text={t('projects.deletion.signedReports', { count: signedReportCount })}
        isHighlighted={signedReportCount > 0}
      />
      <SummaryLine icon="location" text={t('projects.deletion.defects', { count: defectCount })} />
      <SummaryLine icon="lock" text={t('projects.deletion.access')} />
      <SummaryLine
        icon="arrowUndo"
        text={t('projects.deletion.retention', { dayCount: RETENTION_DAY_COUNT })}
      />
    </Card>
  );
}

interface SummaryLineProps {
  icon: IconName;
  text: string;
  isHighlighted?: boolean;
}

function SummaryLine({ icon, text, isHighlighted = false }: SummaryLineProps): ReactElement {
  return (
    <View style={styles.line}>
      <Icon name={icon} size={20} color={isHighlighted ? 'error' : 'secondaryText'} />
      <Text
        variant={isHighlighted ? 'label' : 'body'}
        color={isHighlighted ? 'error' : 'text'}
        style={styles.text}
      >
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderWidth: 1, borderColor: COLORS.divider },
  line: { flexDirection: 'row', gap: SPACING.md },
  text: { flex: 1 },
});
