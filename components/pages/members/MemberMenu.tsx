import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { MenuSheet } from '@/components/common/MenuSheet';
import type { SheetState } from '@/components/common/Sheet';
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
  const isRefused = member.status === 'refused';

  const [removeColleague] = useAsyncAction(() => dispatch(removeMember(member)));
  const [retryInvitation] = useAsyncAction(async () => {
    if (invitation) await dispatch(retryFailedEntries(projectId, invitation.id));
  });

  return (
    <>
      <MenuSheet
        {...menu}
        title={name}
        subtitle={member.name ? member.email : undefined}
        actions={[
          {
            icon: 'arrowSync',
            title: t('common.retry'),
            isHidden: !isRefused,
            onSelect: retryInvitation,
          },
          {
            icon: 'delete',
            title: t('members.discardInvitation'),
            isDestructive: true,
            isHidden: !isRefused,
            onSelect: removeColleague,
          },
          {
            icon: 'arrowSwap',
            title: t('members.transfer.action'),
            subtitle: hasAccount ? undefined : t('members.transfer.accountRequired'),
            isDisabled: !hasAccount,
            isHidden: isRefused,
            onSelect: openTransferSheet,
          },
          {
            icon: 'personDelete',
            title: t('members.removal.action'),
            isDestructive: true,
            isHidden: isRefused,
            onSelect: openRemovalSheet,
          },
        ]}
      >
        {isRefused && (
          <Banner tone="error" icon="error" message={t(getReasonKey(invitation?.errorCode))} />
        )}
      </MenuSheet>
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
