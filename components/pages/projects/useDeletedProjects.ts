import type { ParseKeys } from 'i18next';
import { useEffect, useState } from 'react';

import { getErrorMessageKey } from '@/components/common/errorMessages';
import { NetworkError } from '@/services/api/errors';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectPendingDeletionCount } from '@/services/redux/projectSelectors';
import { listDeletedProjects } from '@/services/redux/thunks/projects';
import type { Schemas } from '@/types/api';

type DeletedProjectsState =
  | { status: 'loading' }
  | { status: 'loaded'; projects: Schemas['DeletedProject'][] }
  | { status: 'offline' }
  | { status: 'failed'; messageKey: ParseKeys };

function getFailureState(error: unknown): DeletedProjectsState {
  if (error instanceof NetworkError) return { status: 'offline' };
  return { status: 'failed', messageKey: getErrorMessageKey(error) };
}

/**
 * Returns the server's list, and the function that loads it again. The list also reloads on
 * reconnect, and once a queued deletion is sent.
 */
export function useDeletedProjects(): [DeletedProjectsState, () => void] {
  const dispatch = useAppDispatch();
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  const pendingDeletionCount = useAppSelector(selectPendingDeletionCount);
  const [state, setState] = useState<DeletedProjectsState>({ status: 'loading' });
  const [reloadCount, setReloadCount] = useState(0);

  useEffect(() => {
    let isCurrent = true;
    dispatch(listDeletedProjects()).then(
      (projects) => isCurrent && setState({ status: 'loaded', projects }),
      (error: unknown) => isCurrent && setState(getFailureState(error)),
    );
    return () => {
      isCurrent = false;
    };
  }, [dispatch, isOffline, pendingDeletionCount, reloadCount]);

  function reloadProjects(): void {
    setState({ status: 'loading' });
    setReloadCount((count) => count + 1);
  }

  return [state, reloadProjects];
}
