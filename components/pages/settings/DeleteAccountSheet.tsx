import { type ReactElement, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { showErrorToast } from '@/components/common/errorMessages';
import { ListRow } from '@/components/common/ListRow';
import { RequestErrorBanner } from '@/components/common/RequestErrorBanner';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { showToast } from '@/components/common/toast';
import { useServerRequest } from '@/components/common/useServerRequest';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DeleteProjectSheet } from '@/components/pages/projects/DeleteProjectSheet';
import { selectOwnedProjects } from '@/services/redux/accountSelectors';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectTotalQueueCounts } from '@/services/redux/syncSelectors';
import { checkConnection, deleteAccount } from '@/services/redux/thunks/account';
import { deleteProject } from '@/services/redux/thunks/projects';
import type { Project } from '@/types/records';

import { ConnectionRequiredBanner } from './ConnectionRequiredBanner';
import { OwnedProjectList } from './OwnedProjectList';
import { UnsentWorkBanner } from './UnsentWorkBanner';

export function DeleteAccountSheet(sheet: SheetState): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const email = useAppSelector(({ session }) => session.user?.email);
  const connectionStatus = useAppSelector(({ sync }) => sync.connectionStatus);
  const ownedProjects = useAppSelector(selectOwnedProjects);
  const { failedCount, ...pendingCounts } = useAppSelector(selectTotalQueueCounts);
  const { sendRequest, retryRequest, clearError, isSending, errorKey } = useServerRequest();
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const [projectSheet, openProjectSheet] = useSheet();
  const [selectedProject, setSelectedProject] = useState<Project | null>(null);
  const isDisconnected = connectionStatus === 'offline' || connectionStatus === 'unauthorized';

  const refreshState = useEffectEvent(() => {
    clearError();
    dispatch(checkConnection());
  });
  useEffect(() => {
    if (sheet.isOpen) refreshState();
  }, [sheet.isOpen]);

  function openMembers({ id }: Project): void {
    sheet.onClose();
    navigation.navigate('Members', { projectId: id });
  }

  function openProjectDeletion(project: Project): void {
    setSelectedProject(project);
    openProjectSheet();
  }

  function confirmDeletion(): void {
    void sendRequest(async () => {
      await dispatch(deleteAccount());
      showToast('success', t('account.deletion.done'));
    });
  }

  return (
    <>
      <Sheet {...sheet} title={t('account.deletion.action')} subtitle={email}>
        <View>
          <ListRow
            icon="delete"
            tone="error"
            title={t('account.deletion.deletedTitle')}
            subtitle={t('account.deletion.deleted')}
          />
          <ListRow
            icon="report"
            title={t('account.deletion.keptTitle')}
            subtitle={t('account.deletion.kept')}
          />
        </View>
        {ownedProjects.length > 0 && (
          <OwnedProjectList
            projects={ownedProjects}
            onTransfer={openMembers}
            onDelete={openProjectDeletion}
          />
        )}
        <UnsentWorkBanner title={t('account.deletion.pending')} {...pendingCounts} />
        <UnsentWorkBanner title={t('account.unsent.title')} failedCount={failedCount} />
        {isDisconnected && <ConnectionRequiredBanner />}
        {!isDisconnected && errorKey && (
          <RequestErrorBanner errorKey={errorKey} onRetry={retryRequest} />
        )}
        <Button
          label={t('account.deletion.submit')}
          variant="destructive"
          isDisabled={isDisconnected || ownedProjects.length > 0}
          isLoading={isSending}
          onPress={openConfirmationSheet}
        />
      </Sheet>
      <ConfirmationSheet
        {...confirmationSheet}
        title={t('account.deletion.confirmTitle')}
        message={t('account.deletion.confirmMessage', { email })}
        confirmLabel={t('account.deletion.confirm')}
        isDestructive
        onConfirm={confirmDeletion}
      />
      {selectedProject && (
        <DeleteProjectSheet
          {...projectSheet}
          project={selectedProject}
          onConfirm={() => dispatch(deleteProject(selectedProject.id)).catch(showErrorToast)}
        />
      )}
    </>
  );
}
