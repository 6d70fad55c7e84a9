import type { ParseKeys } from 'i18next';
import { useEffect, useState } from 'react';

import { getErrorMessageKey } from '@/components/common/errorMessages';
import { ApiError, NetworkError } from '@/services/api/errors';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectPendingDeletionCount } from '@/services/redux/projectSelectors';
import { listDeletedProjects } from '@/services/redux/thunks/projects';
import type { Schemas } from '@/types/api';

type DeletedProjectsState =
  | { status: 'loading' }
  | { status: 'loaded'; projects: Schemas['DeletedProject'][] }
  | { status: 'offline' }
  | { status: 'unauthorized' }
  | { status: 'failed'; messageKey: ParseKeys };

function getFailureState(error: unknown): DeletedProjectsState {
  if (error instanceof NetworkError) return { status: 'offline' };
  if (error instanceof ApiError && error.statusCode === 401) return { status: 'unauthorized' };
  return { status: 'failed', messageKey: getErrorMessageKey(error) };
}

/**
 * Returns the server's list, and the function that loads it again. The list also reloads on
 * reconnect, and once a queued deletion is sent.
 */
export function useDeletedProjects(): [DeletedProjectsState, () => void] {
  const dispatch = useAppDispatch();
  const isOnline = useAppSelector(({ sync }) => sync.connectionStatus === 'online');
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
  }, [dispatch, isOnline, pendingDeletionCount, reloadCount]);

  function reloadProjects(): void {
    setState({ status: 'loading' });
    setReloadCount((count) => count + 1);
  }

  return [state, reloadProjects];
}
