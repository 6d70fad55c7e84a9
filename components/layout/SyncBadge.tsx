import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { IconName } from '@/components/common/Icon';
import { IconButton } from '@/components/common/IconButton';
import { Tag } from '@/components/common/Tag';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { type Tone, TONES } from '@/constants/theme';
import { useAppDispatch, useSyncState } from '@/services/redux/hooks';
import { syncRecords } from '@/services/redux/thunks/records';
import type { ProjectParams } from '@/types/navigation';

function useSyncSummary(projectId: string): { label: string; icon: IconName; tone: Tone } {
  const { t } = useTranslation();
  const { connectionStatus, pendingCount, failedCount } = useSyncState(projectId);
  const isDisconnected = connectionStatus === 'offline' || connectionStatus === 'failing';
  const waitingIcon = isDisconnected ? 'cloudOff' : 'cloudSync';

  if (failedCount > 0) {
    return {
      label: t('common.sync.failed', { count: failedCount }),
      icon: 'cloudError',
      tone: 'error',
    };
  }
  if (pendingCount > 0) {
    return {
      label: t('common.sync.pending', { pendingCount }),
      icon: waitingIcon,
      tone: 'warning',
    };
  }
  if (connectionStatus !== 'online') {
    return { label: t(`common.sync.${connectionStatus}`), icon: waitingIcon, tone: 'neutral' };
  }
  return { label: t('common.sync.upToDate'), icon: 'cloudCheck', tone: 'success' };
}

export function SyncBadge({ projectId }: ProjectParams): ReactElement {
  return <Tag {...useSyncSummary(projectId)} />;
}

/** The sync state as a header button that syncs on demand. */
export function SyncButton({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { label, icon, tone } = useSyncSummary(projectId);
  const [syncNow] = useAsyncAction(async () => {
    await dispatch(syncRecords());
    if (tone !== 'error') showToast('success', t('common.sync.done'));
  });

  return (
    <IconButton
      icon={icon}
      color={TONES[tone].foreground}
      label={t('common.sync.action', { status: label })}
      onPress={syncNow}
    />
  );
}
