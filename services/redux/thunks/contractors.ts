import { i18n } from '@/locales';
import type { Contractor } from '@/types/records';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';

export function shareContractorLink({ projectId, language, linkToken }: Contractor): AppThunk {
  return async (_, getState, { adapters, apiUrl }) => {
    const project = selectProjectTables(getState(), projectId).project[projectId];
    const url = `${apiUrl}/c/${linkToken}`;
    // From now on fixes can arrive, which is when the permission prompt makes sense to the user.
    await Promise.allSettled([adapters.notificationPresenter.requestPermission()]);
    await adapters.sharing.shareText(
      i18n.t('contractors.link.message', { lng: language, project: project?.name ?? '', url }),
    );
  };
}
