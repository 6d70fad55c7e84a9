import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { useFileUri } from '@/components/common/useFileUri';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SPACING } from '@/constants/theme';
import { type DefectCounts, getProgress } from '@/domain/defects';
import { getPlanFile } from '@/domain/plans';
import type { Plan } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { HistoryLink } from './history/HistoryLink';
import { PlanThumbnail } from './rendering/PlanThumbnail';
import { PreviewRow } from './rendering/PreviewRow';
import type { RenderMutex } from './rendering/useRenderLock';

interface PlanCardProps {
  plan: Plan;
  floorLabel: string;
  counts: DefectCounts;
  renderMutex: RenderMutex;
}

export function PlanCard({ plan, floorLabel, counts, renderMutex }: PlanCardProps): ReactElement {
  const { projectId, floorId, revision, importedAt } = plan;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const file = useFileUri(getPlanFile(plan));

  return (
    <Card style={styles.card}>
      <PreviewRow
        preview={<PlanThumbnail file={file} renderMutex={renderMutex} />}
        onPress={() => navigation.navigate('PlanViewer', { projectId, floorId })}
      >
        <Text variant="heading" numberOfLines={2}>
          {floorLabel}
        </Text>
        <Text variant="caption" color="secondaryText">
          {joinParts([
            t('plans.revision', { revision }),
            file.status === 'unavailable' ? t('plans.notDownloaded') : formatDate(importedAt),
          ])}
        </Text>
        <View style={styles.counts}>
          <Text variant="captionMedium">
            {t(`defects.counts.${getProgress(counts)}`, { count: counts.openCount })}
          </Text>
          {counts.fixReportedCount > 0 && (
            <Text variant="captionMedium" color="warningText">
              {t('defects.counts.toCheck', { count: counts.fixReportedCount })}
            </Text>
          )}
        </View>
        <DefectProgressBar counts={counts} />
      </PreviewRow>
      <HistoryLink projectId={projectId} floorId={floorId} floorLabel={floorLabel} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, marginBottom: SPACING.md, padding: 0 },
  counts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.sm,
    marginTop: SPACING.sm,
    marginBottom: 6,
  },
});
