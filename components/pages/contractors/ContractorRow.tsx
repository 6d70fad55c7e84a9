import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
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
import type { Contractor } from '@/types/records';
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
  const canShare = getLinkStatus(contractor) === 'active' && !isReadOnly;

  return (
    <View>
      <Touchable
        onPress={() => navigation.navigate('ContractorForm', { projectId, contractorId })}
        style={styles.summary}
      >
        <View style={styles.details}>
          <CfcCodeTile code={contractor.cfcCode} />
          <View style={styles.texts}>
            <Text
              variant="heading"
              numberOfLines={2}
              style={canShare && styles.companyBesideButton}
            >
              {company}
            </Text>
            {additionalCfcCodes.length > 0 && (
              <Text variant="caption" color="primary" numberOfLines={1}>
                {t('contractors.additionalCodes', { codes: additionalCfcCodes.join(', ') })}
              </Text>
            )}
            <View style={styles.counts}>
              <Text variant="caption" color="secondaryText">
                {joinParts([
                  contractor.language.toUpperCase(),
                  t(`defects.counts.${getProgress(counts)}`, { count: counts.openCount }),
                ])}
              </Text>
              {counts.fixReportedCount > 0 && (
                <Text variant="captionMedium" color="warningText">
                  {t('defects.counts.toCheck', { count: counts.fixReportedCount })}
                </Text>
              )}
              {counts.overdueCount > 0 && (
                <Text variant="captionMedium" color="error">
                  {t('defects.counts.overdue', { count: counts.overdueCount })}
                </Text>
              )}
            </View>
            <DefectProgressBar counts={counts} />
          </View>
        </View>
        {noticeSummary && <LinkStatusList summary={noticeSummary} isCompact />}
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

const styles = StyleSheet.create({
  summary: { gap: SPACING.sm, paddingVertical: SPACING.md },
  details: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACING.md },
  companyBesideButton: { paddingRight: SIZES.touchTarget - SPACING.sm },
  shareButton: { position: 'absolute', top: 0, right: -SPACING.sm },
  texts: { flex: 1 },
  counts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.sm,
    marginBottom: SPACING.sm,
  },
});
