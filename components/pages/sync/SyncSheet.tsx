import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import {
  useAppDispatch,
  useAppSelector,
  useProjectTables,
  useSyncState,
} from '@/services/redux/hooks';
import { selectFailedEntries } from '@/services/redux/syncSelectors';
import { syncRecords } from '@/services/redux/thunks/records';
import { returnToSignIn } from '@/services/redux/thunks/session';
import type { ProjectParams } from '@/types/navigation';

import { FailedEntrySection } from './FailedEntrySection';
import { mergeQueues } from './queueEntries';
import { getSyncHeadline } from './stateDescriptions';
import { SyncStatusRows } from './SyncStatusRows';
import { UnsentEntrySection } from './UnsentEntrySection';

type SyncSheetProps = SheetState & ProjectParams;

/** The sync state of one project, and its failed changes and files. */
export function SyncSheet({ projectId, ...sheet }: SyncSheetProps): ReactElement {
  const { t } = useTranslation();
  const project = useProjectTables(projectId).project[projectId];
  return (
    <Sheet {...sheet} title={t('sync.title')} subtitle={project?.name}>
      <SyncSheetContent projectId={projectId} onClose={sheet.onClose} />
    </Sheet>
  );
}

function SyncSheetContent({ projectId, onClose }: Omit<SyncSheetProps, 'isOpen'>): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const state = useSyncState(projectId);
  const { isReadOnly, connectionStatus } = state;
  const entries = mergeQueues(
    useAppSelector((rootState) => selectFailedEntries(rootState, projectId)),
  );
  const [syncNow, isSyncing] = useAsyncAction(async () => {
    await dispatch(syncRecords());
    showToast('success', t('sync.done'));
  });
  const hasEntries = entries.length > 0;

  function openSignIn(): void {
    onClose();
    dispatch(returnToSignIn());
  }

  return (
    <>
      <Banner {...getSyncHeadline(state, t)} />
      {hasEntries && !isReadOnly && <FailedEntrySection projectId={projectId} entries={entries} />}
      {!isReadOnly && <SyncStatusRows state={state} />}
      {connectionStatus === 'unauthorized' ? (
        <Button label={t('sync.signIn')} onPress={openSignIn} />
      ) : (
        <Button
          label={t('sync.syncNow')}
          icon="arrowSync"
          variant={hasEntries ? 'secondary' : 'primary'}
          isLoading={isSyncing}
          onPress={syncNow}
        />
      )}
      {hasEntries && isReadOnly && <UnsentEntrySection entries={entries} />}
    </>
  );
}
