import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import type { SheetState } from '@/components/common/Sheet';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { countUnsentEntries } from '@/domain/queue';
import { useAppDispatch, useSyncState } from '@/services/redux/hooks';
import { discardProject } from '@/services/redux/thunks/records';
import type { ProjectParams } from '@/types/navigation';

export function DiscardProjectSheet({
  projectId,
  ...sheet
}: SheetState & ProjectParams): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const unsentCount = countUnsentEntries(useSyncState(projectId));
  const [confirmDiscard] = useAsyncAction(() => {
    // Leaving first keeps the project's home from announcing a missing record.
    navigation.popToTop();
    return dispatch(discardProject(projectId));
  });

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('sync.accessEnded.discardTitle')}
      message={t('sync.accessEnded.discardMessage', { count: unsentCount })}
      confirmLabel={t('sync.discard.confirm')}
      cancelLabel={t('sync.discard.cancel')}
      isDestructive
      onConfirm={confirmDiscard}
    />
  );
}
