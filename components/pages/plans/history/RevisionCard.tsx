import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { useFileUri } from '@/components/common/useFileUri';
import { SPACING } from '@/constants/theme';
import { listAnnotations } from '@/domain/annotations';
import { getPlanFile } from '@/domain/plans';
import { formatScale } from '@/domain/planScale';
import { useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';
import { formatDate } from '@/utils/dates';

import { useIsFileLocal } from './useIsFileLocal';
import { PlanThumbnail } from '../rendering/PlanThumbnail';
import { PreviewRow } from '../rendering/PreviewRow';
import type { RenderMutex } from '../rendering/useRenderLock';
import { useOpenPlan } from '../useOpenPlan';

interface RevisionCardProps {
  plan: Plan;
  isCurrent: boolean;
  renderMutex: RenderMutex;
}

export function RevisionCard({ plan, isCurrent, renderMutex }: RevisionCardProps): ReactElement {
  const { id: planId, projectId, revision, importedAt, scaleMetresPerUnit } = plan;
  const { t } = useTranslation();
  const openPlan = useOpenPlan(projectId);
  const annotationCount = listAnnotations(useProjectTables(projectId), planId).length;
  const isLocal = useIsFileLocal(getPlanFile(plan));
  // An earlier revision is downloaded only when it is opened.
  const file = useFileUri(getPlanFile(plan), { isEnabled: isCurrent || isLocal === true });
  const isRemote = isCurrent ? file.status === 'unavailable' : isLocal === false;

  return (
    <PreviewRow
      preview={
        <PlanThumbnail
          file={isRemote ? { status: 'unavailable' } : file}
          renderMutex={renderMutex}
        />
      }
      onPress={() => openPlan(plan)}
    >
      <View style={styles.titleRow}>
        <Text variant="heading">{t('plans.revision', { revision })}</Text>
        <Tag
          label={t(isCurrent ? 'planHistory.current' : 'planHistory.superseded')}
          tone={isCurrent ? 'success' : 'neutral'}
        />
      </View>
      <Text variant="caption" color="secondaryText">
        {t('planHistory.importedOn', { date: formatDate(importedAt) })}
      </Text>
      <Text variant="caption" color="secondaryText">
        {scaleMetresPerUnit === null
          ? t('planHistory.noScale')
          : t('planHistory.scale', { scale: formatScale(scaleMetresPerUnit) })}
      </Text>
      {annotationCount > 0 && (
        <Text variant="caption" color="secondaryText">
          {t('planHistory.annotationCount', { count: annotationCount })}
        </Text>
      )}
      {isRemote && (
        <Text variant="captionMedium" color="primary">
          {t('planHistory.downloadsOnOpen')}
        </Text>
      )}
    </PreviewRow>
  );
}

const styles = StyleSheet.create({
  titleRow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACING.xs,
    marginBottom: SPACING.xs,
  },
});
