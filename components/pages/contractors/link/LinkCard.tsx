import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { LinkButton } from '@/components/common/LinkButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import { getLinkStatus } from '@/domain/contractorLinks';
import type { NoticeSummary } from '@/domain/defectNotices';
import { useAppDispatch } from '@/services/redux/hooks';
import { shareContractorLink } from '@/services/redux/thunks/contractors';
import type { Language } from '@/types/records';

import { LinkActionSheet } from './LinkActionSheet';
import { LinkStatusList } from './LinkStatusList';

interface LinkCardProps {
  summary: NoticeSummary;
  /** The form's language, which may not be saved yet. */
  language: Language;
  hasUnsavedChanges: boolean;
  onSend(): void;
}

export function LinkCard({
  summary,
  language,
  hasUnsavedChanges,
  onSend,
}: LinkCardProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { contractor } = summary;
  const status = getLinkStatus(contractor);
  const [revocationSheet, openRevocationSheet] = useSheet();
  const [replacementSheet, openReplacementSheet] = useSheet();
  const [shareLink] = useAsyncAction(() =>
    dispatch(shareContractorLink({ ...contractor, language })),
  );

  return (
    <>
      <SectionHeader title={t('contractors.link.title')} />
      <Card>
        <Text>{t(`contractors.link.${status}`)}</Text>
        {status !== 'pending' && <LinkStatusList summary={summary} />}
        {status === 'revoked' ? (
          <Button label={t('contractorLinks.create')} icon="link" onPress={openReplacementSheet} />
        ) : (
          <View style={styles.buttons}>
            <Button
              label={t('contractors.link.share')}
              icon="share"
              variant="secondary"
              isDisabled={status === 'pending'}
              onPress={shareLink}
            />
            <Button
              label={t(hasUnsavedChanges ? 'contractorLinks.saveAndSend' : 'contractorLinks.send')}
              icon="mail"
              variant="secondary"
              onPress={onSend}
            />
          </View>
        )}
        {status === 'active' && (
          <View style={styles.links}>
            <LinkButton
              icon="arrowRepeat"
              label={t('contractorLinks.replace.action')}
              onPress={openReplacementSheet}
            />
            <LinkButton
              icon="linkDismiss"
              color="error"
              label={t('contractorLinks.revoke.action')}
              onPress={openRevocationSheet}
            />
          </View>
        )}
      </Card>
      <LinkActionSheet {...replacementSheet} contractor={contractor} action="replace" />
      <LinkActionSheet {...revocationSheet} contractor={contractor} action="revoke" />
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { gap: SPACING.sm },
  // The touch targets of the links extend into the card's spacing.
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-evenly',
    columnGap: SPACING.md,
    marginVertical: -SPACING.sm,
  },
});
