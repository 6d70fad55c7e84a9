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
import { SIZES, SPACING, TONES } from '@/constants/theme';
import { isLinkUnused, type NoticeSummary } from '@/domain/defectNotices';
import type { DefectCounts } from '@/domain/defects';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { shareContractorLink } from '@/services/redux/thunks/contractors';

import { CfcCodeTile } from './CfcCodeTile';
import { findCountTag, listStatusLines } from './rowStatus';

interface ContractorRowProps {
  summary: NoticeSummary;
  counts: DefectCounts;
}

/** Offers to share a link that was neither mailed nor opened, and shows a count tag otherwise. */
export function ContractorRow({ summary, counts }: ContractorRowProps): ReactElement {
  const { contractor } = summary;
  const { id: contractorId, projectId, company, additionalCfcCodes } = contractor;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const navigation = useStackNavigation();
  const dispatch = useAppDispatch();
  const [shareLink] = useAsyncAction(() => dispatch(shareContractorLink(contractor)));
  const showsShareButton = isLinkUnused(summary) && !isReadOnly;
  const tag = showsShareButton ? null : findCountTag(counts, t);

  return (
    <View>
      <Touchable
        onPress={() => navigation.navigate('ContractorForm', { projectId, contractorId })}
        style={styles.row}
      >
        <CfcCodeTile code={contractor.cfcCode} />
        <View style={styles.texts}>
          <View style={[styles.title, showsShareButton && styles.titleBesideButton]}>
            <Text variant="heading" numberOfLines={2} style={styles.company}>
              {company}
            </Text>
            {tag && <Tag {...tag} />}
          </View>
          {additionalCfcCodes.length > 0 && (
            <Text variant="caption" color="primary" numberOfLines={1}>
              {t('contractors.additionalCodes', { codes: additionalCfcCodes.join(', ') })}
            </Text>
          )}
          {listStatusLines(summary, counts, t).map(({ text, tone }) => (
            <Text key={text} variant="caption" color={TONES[tone].foreground}>
              {text}
            </Text>
          ))}
          {counts.totalCount > 0 && (
            <View style={styles.progress}>
              <DefectProgressBar counts={counts} />
            </View>
          )}
        </View>
      </Touchable>
      {showsShareButton && (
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
  row: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: SPACING.md,
    paddingVertical: SPACING.md,
  },
  texts: { flex: 1, gap: 2 },
  title: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACING.sm },
  titleBesideButton: { paddingRight: SIZES.touchTarget - SPACING.sm },
  company: { flex: 1, minWidth: 0 },
  progress: { marginTop: 6 },
  shareButton: { position: 'absolute', top: 0, right: -SPACING.sm },
});
