import { i18n } from '@/locales';
import type { Defect } from '@/types/records';
import type { RecordUpdate } from '@/types/sync';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { updateProfile } from './profile';

export function setFixNotificationEnabled(isFixNotificationEnabled: boolean): AppThunk {
  return async (dispatch, _, { adapters }) => {
    await dispatch(updateProfile({ isFixNotificationEnabled }));
    if (isFixNotificationEnabled) await adapters.notificationPresenter.requestPermission();
  };
}

/** Shows one notification for the known defects that `updates`, not yet applied, report as fixed. */
export function notifyReportedFixes(updates: RecordUpdate[]): AppThunk<void> {
  return (_, getState, { adapters }) => {
    const state = getState();
    if (!state.session.user?.isFixNotificationEnabled) return;

    const fixedDefects = updates
      .filter(({ entity, record }) => entity === 'defect' && record !== null)
      .map(({ record }) => record as Defect)
      .filter(({ id, projectId, status }) => {
        const previousStatus = selectProjectTables(state, projectId).defect[id]?.status;
        return (
          status === 'fix_reported' && previousStatus !== undefined && previousStatus !== status
        );
      });
    if (fixedDefects.length === 0) return;

    adapters.notificationPresenter
      .showNotification({
        title: i18n.t('defects.notification.title', { count: fixedDefects.length }),
        body: fixedDefects
          .map(({ number, title }) => i18n.t('defects.notification.line', { number, title }))
          .join('\n'),
      })
      .catch((error: unknown) => console.warn('Cannot show the fix notification', error));
  };
}
