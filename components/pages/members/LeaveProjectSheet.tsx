import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import type { SheetState } from '@/components/common/Sheet';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { MemberDetails } from '@/domain/members';
import { countUnsentEntries } from '@/domain/queue';
import { useAppDispatch, useSyncState } from '@/services/redux/hooks';
import { removeMember } from '@/services/redux/thunks/projects';

interface LeaveProjectSheetProps extends SheetState {
  currentMember: MemberDetails;
}

export function LeaveProjectSheet({
  currentMember,
  ...sheet
}: LeaveProjectSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const unsentCount = countUnsentEntries(useSyncState(currentMember.projectId));

  const [leaveProject] = useAsyncAction(async () => {
    // Navigating first keeps the project's screens from announcing a missing project.
    navigation.popToTop();
    await dispatch(removeMember(currentMember));
    showToast('success', t('members.leaving.done'));
  });

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('members.leaving.title')}
      message={t('members.leaving.message')}
      confirmLabel={t('members.leaving.confirm')}
      isDestructive
      onConfirm={leaveProject}
    >
      {unsentCount > 0 && (
        <Banner
          tone="warning"
          icon="warning"
          message={t('members.leaving.unsentWork', { count: unsentCount })}
        />
      )}
    </ConfirmationSheet>
  );
}
