import type { Schemas } from '@/types/api';

import { selectMissingChangeCount } from '../noticeSelectors';
import type { AppThunk } from '../store';
import { registerForNotifications } from './notifications';
import { syncRecords } from './records';

/** The push before a notice was refused in part, so the mail would differ from its preview. */
export class RefusedChangesError extends Error {
  constructor(projectId: string) {
    super(`The server refused changes of project "${projectId}" that a notice would list`);
  }
}

/** Pushes the queued changes, then requests `notices`. A notice id that the server has is ignored. */
export function sendDefectNotices(
  projectId: string,
  notices: Schemas['RequestedNotice'][],
): AppThunk<Promise<Schemas['SendNoticesResponse']>> {
  return async (dispatch, getState, services) => {
    const { api, replica, syncEngine } = services.getWorkspace();
    const previousRefusalCount = selectMissingChangeCount(getState(), projectId);
    await dispatch(syncRecords());
    if (selectMissingChangeCount(getState(), projectId) > previousRefusalCount) {
      throw new RefusedChangesError(projectId);
    }

    // The pull also brings the notices of a request whose response was lost.
    const response = await api
      .sendDefectNotices(projectId, { notices })
      .finally(() => syncEngine.requestSync());
    await replica.saveConfirmedRecords(
      response.notices.map((record) => ({ entity: 'defect_notice', record })),
    );
    // Not awaited, so that the outcome shows behind the permission prompt.
    void dispatch(registerForNotifications());
    return response;
  };
}
