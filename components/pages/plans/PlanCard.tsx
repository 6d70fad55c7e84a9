import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useFileUri } from '@/components/common/useFileUri';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SPACING } from '@/constants/theme';
import { type DefectCounts, getProgress } from '@/domain/defects';
import { getPlanFile } from '@/domain/plans';
import type { Plan } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { PageThumbnail } from './rendering/PageThumbnail';
import { PreviewFrame } from './rendering/PreviewFrame';
import type { RenderMutex } from './rendering/useRenderLock';

const THUMBNAIL_SIZE = { width: 128, height: 92 };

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
  const isUnavailable = file.status === 'unavailable';

  return (
    <Touchable onPress={() => navigation.navigate('PlanViewer', { projectId, floorId })}>
      <Card style={styles.card}>
        {file.status === 'ready' ? (
          <PageThumbnail
            uri={file.uri}
            pageIndex={0}
            renderMutex={renderMutex}
            {...THUMBNAIL_SIZE}
          />
        ) : (
          <PreviewFrame isUnavailable={isUnavailable} {...THUMBNAIL_SIZE} />
        )}
        <View style={styles.texts}>
          <Text variant="heading" numberOfLines={2}>
            {floorLabel}
          </Text>
          <Text variant="caption" color="secondaryText">
            {joinParts([
              t('plans.revision', { revision }),
              isUnavailable ? t('plans.notDownloaded') : formatDate(importedAt),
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
        </View>
      </Card>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACING.sm,
    paddingRight: SPACING.lg,
  },
  texts: { flex: 1 },
  counts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.sm,
    marginTop: SPACING.sm,
    marginBottom: 6,
  },
});
