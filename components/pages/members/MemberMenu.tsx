import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { getReasonKey } from '@/components/pages/sync/entryDescriptions';
import { getMemberLabel, type MemberDetails } from '@/domain/members';
import { useAppDispatch } from '@/services/redux/hooks';
import { removeMember } from '@/services/redux/thunks/projects';
import { retryFailedEntries } from '@/services/redux/thunks/records';

import { TransferSheet } from './TransferSheet';

interface MemberMenuProps extends SheetState {
  member: MemberDetails;
}

/** The owner's actions on a colleague, with their confirmations. */
export function MemberMenu({ member, ...menu }: MemberMenuProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [transferSheet, openTransferSheet] = useSheet();
  const [removalSheet, openRemovalSheet] = useSheet();
  const { projectId, invitation } = member;
  const name = getMemberLabel(member);
  const hasAccount = member.status === 'active';

  const [removeColleague] = useAsyncAction(() => dispatch(removeMember(member)));
  const [retryInvitation] = useAsyncAction((entryId: number) =>
    dispatch(retryFailedEntries(projectId, entryId)),
  );

  function selectAction(action: () => void): void {
    menu.onClose();
    action();
  }

  return (
    <>
      <Sheet {...menu} title={name} subtitle={member.name ? member.email : undefined}>
        {invitation?.errorCode ? (
          <>
            <Banner tone="error" icon="error" message={t(getReasonKey(invitation.errorCode))} />
            <View>
              <ListRow
                icon="arrowSync"
                title={t('common.retry')}
                onPress={() => selectAction(() => retryInvitation(invitation.id))}
              />
              <ListRow
                icon="delete"
                tone="error"
                title={t('members.discardInvitation')}
                onPress={() => selectAction(removeColleague)}
              />
            </View>
          </>
        ) : (
          <View>
            <ListRow
              icon="arrowSwap"
              tone={hasAccount ? 'primary' : 'neutral'}
              title={t('members.transfer.action')}
              subtitle={hasAccount ? undefined : t('members.transfer.accountRequired')}
              onPress={hasAccount ? () => selectAction(openTransferSheet) : undefined}
            />
            <ListRow
              icon="personDelete"
              tone="error"
              title={t('members.removal.action')}
              onPress={() => selectAction(openRemovalSheet)}
            />
          </View>
        )}
      </Sheet>
      <TransferSheet {...transferSheet} member={member} />
      <ConfirmationSheet
        {...removalSheet}
        title={t('members.removal.title')}
        message={t(hasAccount ? 'members.removal.message' : 'members.removal.invitationMessage', {
          name,
        })}
        confirmLabel={t('members.removal.confirm')}
        isDestructive
        onConfirm={removeColleague}
      />
    </>
  );
}
