import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { getMemberLabel } from '@/domain/members';
import { useAppDispatch, useSyncState } from '@/services/redux/hooks';
import { transferProject } from '@/services/redux/thunks/projects';
import type { ProjectMember } from '@/types/records';

interface TransferSheetProps extends SheetState {
  member: ProjectMember;
}

export function TransferSheet({ member, ...sheet }: TransferSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isOffline = useSyncState(member.projectId).connectionStatus === 'offline';
  const name = getMemberLabel(member);

  const [confirmTransfer, isTransferring] = useAsyncAction(async () => {
    await dispatch(transferProject(member)).finally(sheet.onClose);
    showToast('success', t('members.transfer.done'));
  });

  return (
    <Sheet {...sheet} title={t('members.transfer.title')}>
      <Text variant="bodyLarge" color="secondaryText">
        {t('members.transfer.message', { name })}
      </Text>
      {isOffline && (
        <Banner tone="warning" icon="cloudOff" message={t('members.transfer.offline')} />
      )}
      <Button
        label={t('members.transfer.confirm')}
        isDisabled={isOffline}
        isLoading={isTransferring}
        onPress={confirmTransfer}
      />
      <Button
        label={t('common.cancel')}
        variant="secondary"
        isDisabled={isTransferring}
        onPress={sheet.onClose}
      />
    </Sheet>
  );
}
