import type { TFunction } from 'i18next';

import type { IconName } from '@/components/common/Icon';
import type { Tone } from '@/constants/theme';
import { formatPreviousNumber } from '@/domain/defects';
import { countPendingEntries, countUnsentEntries } from '@/domain/queue';
import type { ConnectionStatus, NumberChange, ProjectSyncState, QueueCounts } from '@/types/sync';
import { countCalendarDays, formatDate, formatTime, getSiteDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

interface StatusStyle {
  icon: IconName;
  tone: Tone;
}

const CONNECTION_STYLES: Record<ConnectionStatus, StatusStyle> = {
  connecting: { icon: 'cloudSync', tone: 'neutral' },
  online: { icon: 'cloudCheck', tone: 'success' },
  offline: { icon: 'cloudOff', tone: 'neutral' },
  failing: { icon: 'cloudOff', tone: 'neutral' },
  storageFailed: { icon: 'warning', tone: 'error' },
  unauthorized: { icon: 'key', tone: 'warning' },
};
export const ACCESS_ENDED_STYLE: StatusStyle = { icon: 'lock', tone: 'error' };
const FAILED_STYLE: StatusStyle = { icon: 'cloudError', tone: 'error' };

/** Whether syncing cannot resume before the user acts. */
function requiresUserAction(connectionStatus: ConnectionStatus): boolean {
  return connectionStatus === 'storageFailed' || connectionStatus === 'unauthorized';
}

/** Returns the most urgent fact of `state`, for a badge. */
export function getSyncSummary(
  state: ProjectSyncState,
  t: TFunction,
): StatusStyle & { label: string } {
  const { connectionStatus, failedCount } = state;
  const pendingCount = countPendingEntries(state);
  const style = CONNECTION_STYLES[connectionStatus];
  const statusLabel = t(`sync.statuses.${connectionStatus}`);
  const isOnline = connectionStatus === 'online';

  if (state.isReadOnly) return { ...ACCESS_ENDED_STYLE, label: t('sync.accessEnded.title') };
  if (requiresUserAction(connectionStatus)) return { ...style, label: statusLabel };
  if (failedCount > 0) {
    return { ...FAILED_STYLE, label: t('sync.badge.failed', { count: failedCount }) };
  }
  if (pendingCount > 0) {
    return {
      icon: isOnline ? 'cloudSync' : style.icon,
      tone: 'warning',
      label: t('sync.badge.pending', { pendingCount }),
    };
  }
  return { ...style, label: isOnline ? t('sync.badge.upToDate') : statusLabel };
}

/** Returns the banner of an accessible project's home, or `null` when syncing works. */
export function findSyncWarning(
  state: ProjectSyncState,
  t: TFunction,
): (StatusStyle & { message: string }) | null {
  const { connectionStatus, failedCount } = state;
  const pendingCount = countPendingEntries(state);
  const style = CONNECTION_STYLES[connectionStatus];
  const statusMessage = t('sync.banner.status', {
    status: t(`sync.statuses.${connectionStatus}`),
    explanation: t(`sync.explanations.${connectionStatus}`),
  });

  if (requiresUserAction(connectionStatus)) return { ...style, message: statusMessage };
  if (failedCount > 0) {
    return { ...FAILED_STYLE, message: t('sync.banner.failed', { count: failedCount }) };
  }
  if (connectionStatus === 'offline') {
    const message =
      pendingCount > 0
        ? t('sync.banner.pending', { count: pendingCount })
        : t('sync.banner.offline');
    return { ...style, tone: 'warning', message };
  }
  if (connectionStatus === 'failing' && pendingCount > 0) {
    return { ...style, tone: 'warning', message: statusMessage };
  }
  return null;
}

/** Returns the banner at the top of the sync sheet. */
export function getSyncHeadline(
  state: ProjectSyncState,
  t: TFunction,
): StatusStyle & { title: string; message: string } {
  const { connectionStatus, failedCount: count } = state;
  if (state.isReadOnly) {
    const keptItems = t('sync.accessEnded.keptItems', { count: countUnsentEntries(state) });
    const message = `${t('sync.accessEnded.cause')} ${keptItems}`;
    return { ...ACCESS_ENDED_STYLE, title: t('sync.accessEnded.title'), message };
  }
  if (connectionStatus === 'online' && count > 0) {
    return {
      ...FAILED_STYLE,
      title: t('sync.failed.headline'),
      message: t('sync.banner.failed', { count }),
    };
  }
  return {
    ...CONNECTION_STYLES[connectionStatus],
    title: t(`sync.statuses.${connectionStatus}`),
    message: t(`sync.explanations.${connectionStatus}`),
  };
}

export function describeLastSync(lastSyncedAt: string | null, t: TFunction): string {
  if (!lastSyncedAt) return t('sync.lastSync.never');
  const time = formatTime(lastSyncedAt);
  const ageInDays = countCalendarDays(getSiteDate(lastSyncedAt), getSiteDate());
  if (ageInDays === 0) return t('sync.lastSync.today', { time });
  if (ageInDays === 1) return t('sync.lastSync.yesterday', { time });
  return t('sync.lastSync.earlier', { date: formatDate(lastSyncedAt), time });
}

export function describePendingEntries(
  { pendingChangeCount, pendingFileCount }: QueueCounts,
  t: TFunction,
): string {
  const description = joinParts([
    pendingChangeCount > 0 && t('sync.pending.changes', { count: pendingChangeCount }),
    pendingFileCount > 0 && t('sync.pending.files', { count: pendingFileCount }),
  ]);
  return description || t('sync.pending.none');
}

export function describeOfflineReadiness(
  { isReadyOffline, downloadableCount, unavailableCount }: ProjectSyncState,
  t: TFunction,
): string {
  const lines = [
    isReadyOffline && t('sync.offlineUse.ready'),
    downloadableCount > 0 && t('sync.offlineUse.downloadable', { count: downloadableCount }),
    unavailableCount > 0 && t('sync.offlineUse.unavailable', { count: unavailableCount }),
  ];
  return lines.filter(Boolean).join('\n') || t('sync.offlineUse.incomplete');
}

/** Gives both numbers of a single change, and the count of several. */
export function describeNumberChanges(changes: NumberChange[], t: TFunction): string {
  const [change] = changes;
  if (!change || changes.length > 1) return t('sync.numbers.banner', { count: changes.length });
  return t('sync.numbers.change', {
    previousNumber: formatPreviousNumber(change),
    number: change.number,
  });
}
