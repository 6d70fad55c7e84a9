import type { LinkAction } from '@/domain/contractorLinks';
import { i18n } from '@/locales';
import type { Contractor } from '@/types/records';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { registerForNotifications } from './notifications';
import { syncRecords } from './records';

export function shareContractorLink({ projectId, language, linkToken }: Contractor): AppThunk {
  return async (dispatch, getState, { adapters, apiUrl }) => {
    const project = selectProjectTables(getState(), projectId).project[projectId];
    const url = `${apiUrl}/c/${linkToken}`;
    // From now on fixes can arrive, which is when the permission prompt makes sense to the user.
    await dispatch(registerForNotifications());
    await adapters.sharing.shareText(
      i18n.t('contractors.link.message', { lng: language, project: project?.name ?? '', url }),
    );
  };
}

/** Never queued: the user must know whether the previous token has stopped working. */
export function changeContractorLink(contractorId: string, action: LinkAction): AppThunk {
  return async (dispatch, _getState, services) => {
    const { api, replica, syncEngine } = services.getWorkspace();
    // Detects a restore from backup, across which row versions cannot be compared.
    await dispatch(syncRecords());
    // The pull also brings the effect of a request whose response was lost.
    const record = await api
      .changeContractorLink(contractorId, action)
      .finally(() => syncEngine.requestSync());
    await replica.saveConfirmedRecords([{ entity: 'contractor', record }]);
  };
}
