import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SIZES, SPACING } from '@/constants/theme';
import { getLinkStatus } from '@/domain/contractorLinks';
import type { NoticeSummary } from '@/domain/defectNotices';
import { type DefectCounts, getProgress } from '@/domain/defects';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { shareContractorLink } from '@/services/redux/thunks/contractors';
import type { Contractor, Language } from '@/types/records';
import { joinParts } from '@/utils/text';

import { CfcCodeTile } from './CfcCodeTile';
import { LinkStatusList } from './link/LinkStatusList';

interface ContractorRowProps {
  contractor: Contractor;
  counts: DefectCounts;
  noticeSummary: NoticeSummary | undefined;
}

export function ContractorRow({
  contractor,
  counts,
  noticeSummary,
}: ContractorRowProps): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(contractor.projectId);
  const navigation = useStackNavigation();
  const dispatch = useAppDispatch();
  const [shareLink] = useAsyncAction(() => dispatch(shareContractorLink(contractor)));
  const { id: contractorId, projectId, company, additionalCfcCodes } = contractor;
  const linkStatus = getLinkStatus(contractor);
  const canShare = linkStatus === 'active' && !isReadOnly;
  const hasDefects = counts.totalCount > 0;

  return (
    <View>
      <Touchable
        onPress={() => navigation.navigate('ContractorForm', { projectId, contractorId })}
        style={styles.summary}
      >
        <CfcCodeTile code={contractor.cfcCode} />
        <View style={styles.texts}>
          <Text variant="heading" numberOfLines={2} style={canShare && styles.companyBesideButton}>
            {company}
          </Text>
          {additionalCfcCodes.length > 0 && (
            <Text variant="caption" color="primary" numberOfLines={1}>
              {t('contractors.additionalCodes', { codes: additionalCfcCodes.join(', ') })}
            </Text>
          )}
          <CountLine language={contractor.language} counts={counts} />
          {hasDefects && (
            <View style={styles.progress}>
              <DefectProgressBar counts={counts} />
            </View>
          )}
          {noticeSummary && (hasDefects || linkStatus === 'revoked') && (
            <LinkStatusList summary={noticeSummary} isCompact />
          )}
        </View>
      </Touchable>
      {canShare && (
        <View style={styles.shareButton}>
          <IconButton
            icon="share"
            color="link"
            label={t('contractors.link.shareWith', { company })}
            onPress={shareLink}
          />
        </View>
      )}
    </View>
  );
}

function CountLine({
  language,
  counts,
}: {
  language: Language;
  counts: DefectCounts;
}): ReactElement {
  const { t } = useTranslation();
  const { openCount, fixReportedCount, overdueCount } = counts;
  const progress = getProgress(counts);
  return (
    <View style={styles.counts}>
      <Text variant="caption" color="secondaryText">
        {joinParts([
          language.toUpperCase(),
          progress !== 'done' && t(`defects.counts.${progress}`, { count: openCount }),
        ])}
      </Text>
      {progress === 'done' && <Tag tone="success" label={t('defects.counts.done')} />}
      {fixReportedCount > 0 && (
        <Tag tone="warning" label={t('defects.counts.toCheck', { count: fixReportedCount })} />
      )}
      {overdueCount > 0 && (
        <Tag tone="error" label={t('defects.counts.overdue', { count: overdueCount })} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  summary: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: SPACING.md,
    paddingVertical: SPACING.md,
  },
  companyBesideButton: { paddingRight: SIZES.touchTarget - SPACING.sm },
  shareButton: { position: 'absolute', top: 0, right: -SPACING.sm },
  texts: { flex: 1, gap: 2 },
  counts: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: SPACING.xs },
  progress: { marginVertical: 6 },
});
