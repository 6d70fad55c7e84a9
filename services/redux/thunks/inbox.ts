import type { ContractorEvent } from '@/domain/inboxEvents';
import type { NotificationTarget } from '@/services/adapters/notificationPresenter';

import { selectPendingEvents, selectUnreadCount, selectUnreadEventIds } from '../inboxSelectors';
import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';

function markEventsRead(isSelected: (event: ContractorEvent) => boolean): AppThunk {
  return async (_dispatch, getState, services) => {
    const isUnread = ({ id }: ContractorEvent): boolean => selectUnreadEventIds(getState()).has(id);
    if (!selectPendingEvents(getState()).filter(isSelected).some(isUnread)) return;

    await services.getWorkspace().replica.commitMutation(() => {
      // Only a pending event can be unread, so the ids of all others are dropped.
      const readEvents = selectPendingEvents(getState()).filter(
        (event) => isSelected(event) || !isUnread(event),
      );
      return { values: { readEventIds: readEvents.map(({ id }) => id) } };
    });
    if (selectUnreadCount(getState()) === 0) {
      await Promise.allSettled([services.adapters.notificationPresenter.dismissNotifications()]);
    }
  };
}

export function markAllEventsRead(): AppThunk {
  return markEventsRead(() => true);
}

/** Never rejects: after a failed write the events stay unread. */
export function markDefectEventsRead(defectId: string): AppThunk {
  return (dispatch) =>
    dispatch(markEventsRead((event) => event.defectId === defectId)).catch((error: unknown) =>
      console.warn(`Cannot mark the events of defect ${defectId} as read`, error),
    );
}

/** Returns what this device lacks to open `target`, or `null` if it can be opened. */
export function findMissingTargetPart(
  target: NotificationTarget,
): AppThunk<'account' | 'project' | 'defect' | null> {
  return (_dispatch, getState) => {
    if (target.userId !== getState().session.user?.id) return 'account';
    if (!target.defect) return null;
    const { projectId, defectId } = target.defect;
    const tables = selectProjectTables(getState(), projectId);
    if (!tables.project[projectId]) return 'project';
    return tables.defect[defectId] ? null : 'defect';
  };
}
