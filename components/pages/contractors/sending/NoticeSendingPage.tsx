import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { Text } from '@/components/common/Text';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { partitionRecipients } from '@/domain/defectNotices';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { selectFailedEntries } from '@/services/redux/syncSelectors';
import type { StackParams } from '@/types/navigation';

import { ConnectionBanner } from '../link/ConnectionBanner';
import { useNoticeSummaries } from '../useNoticeSummaries';
import { ExclusionList } from './ExclusionList';
import { MissingContentBanners } from './MissingContentBanners';
import { RecipientList } from './RecipientList';
import { ReminderSetting } from './ReminderSetting';
import { SendingOutcome } from './SendingOutcome';
import { useNoticeSending } from './useNoticeSending';

export function NoticeSendingPage(params: StackParams['NoticeSending']): ReactElement {
  const { projectId, contractorId } = params;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const project = useProjectTables(projectId).project[projectId];
  const userEmail = useAppSelector(({ session }) => session.user?.email);
  const summaries = [...useNoticeSummaries(projectId).values()].filter(
    ({ contractor }) => !contractorId || contractor.id === contractorId,
  );
  const failedChanges = useAppSelector((state) => selectFailedEntries(state, projectId).changes);
  const { recipients, exclusions } = partitionRecipients(summaries, failedChanges);
  const { selectedIds, selectContractors, sendNotices, isSending, errorKey, result } =
    useNoticeSending(params, recipients);

  function openContractor(id: string): void {
    // The form of a single contractor is the previous screen.
    if (contractorId) navigation.goBack();
    else navigation.navigate('ContractorForm', { projectId, contractorId: id });
  }

  if (!project || summaries.length === 0) return <MissingRecordScreen />;
  const header = (
    <Header title={t('contractorLinks.send')} subtitle={project.name} backIcon="close" />
  );
  if (result) {
    const closeButton = (
      <Button label={t('contractorLinks.outcome.done')} isExpanded onPress={navigation.goBack} />
    );
    return (
      <Screen header={header} footer={closeButton}>
        <SendingOutcome projectId={projectId} result={result} onOpenContractor={openContractor} />
      </Screen>
    );
  }

  const footer = (
    <View style={styles.footer}>
      <ConnectionBanner errorKey={errorKey} errorTitle={t('contractorLinks.sending.failed')} />
      <Button
        label={
          selectedIds.length > 0
            ? t('contractorLinks.sending.submit', { count: selectedIds.length })
            : t('contractorLinks.sending.submitNone')
        }
        icon="send"
        isDisabled={selectedIds.length === 0}
        isLoading={isSending}
        onPress={sendNotices}
      />
    </View>
  );
  return (
    <>
      <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
        <ScrollContent>
          <MissingContentBanners projectId={projectId} contractorIds={selectedIds} />
          {recipients.length > 0 ? (
            <>
              <Text color="secondaryText" style={styles.introduction}>
                {t('contractorLinks.sending.introduction', { email: userEmail })}
              </Text>
              <RecipientList
                recipients={recipients}
                selectedIds={selectedIds}
                isDisabled={isSending || isReadOnly}
                onChange={selectContractors}
              />
            </>
          ) : (
            <Banner tone="primary" icon="info" message={t('contractorLinks.sending.noRecipient')} />
          )}
          <ExclusionList
            projectId={projectId}
            exclusions={exclusions}
            onOpenContractor={openContractor}
          />
          <ReminderSetting project={project} />
        </ScrollContent>
      </Screen>
      <ScreenTapGuard />
    </>
  );
}

const styles = StyleSheet.create({
  introduction: { paddingHorizontal: SPACING.xs },
  footer: { flex: 1, gap: SPACING.md },
});
