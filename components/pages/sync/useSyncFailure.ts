import { useTranslation } from 'react-i18next';

import type { IconName } from '@/components/common/Icon';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { resumeSync } from '@/services/redux/thunks/records';
import { returnToSignIn } from '@/services/redux/thunks/session';

interface SyncFailure {
  reason: 'offline' | 'failed';
  icon: IconName;
  /** Absent while offline, since the sync resumes with the connection. */
  action?: { label: string; onPress(): void };
}

export function useSyncFailure(): SyncFailure | null {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const status = useAppSelector(({ sync }) => sync.connectionStatus);

  if (status === 'online' || status === 'connecting') return null;
  if (status === 'offline') return { reason: 'offline', icon: 'cloudOff' };
  const action =
    status === 'unauthorized'
      ? { label: t('sync.signIn'), onPress: () => dispatch(returnToSignIn()) }
      : { label: t('common.retry'), onPress: () => dispatch(resumeSync()) };
  return { reason: 'failed', icon: 'cloudError', action };
}
