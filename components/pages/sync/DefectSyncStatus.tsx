import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { isConfirmed } from '@/domain/changes';
import type { DefectDetails } from '@/domain/defectDetails';
import { useAppSelector, useIsReadOnly } from '@/services/redux/hooks';
import { selectFailedEntries } from '@/services/redux/syncSelectors';

import { FailedEntryList } from './FailedEntryList';
import { filterDefectEntries, mergeQueues } from './queueEntries';

/** The refused changes and files of a defect, or else the meaning of "*" in its number. */
export function DefectSyncStatus({ details }: { details: DefectDetails }): ReactElement | null {
  const { t } = useTranslation();
  const { projectId } = details.defect;
  const isReadOnly = useIsReadOnly(projectId);
  const failedEntries = useAppSelector((state) => selectFailedEntries(state, projectId));
  const entries = mergeQueues(filterDefectEntries(failedEntries, details));

  if (entries.length > 0) {
    return (
      <>
        <Banner
          tone="error"
          icon="error"
          message={t('sync.banner.failed', { count: entries.length })}
        />
        {!isReadOnly && <FailedEntryList entries={entries} />}
      </>
    );
  }
  if (isConfirmed(details.defect)) return null;
  return <Banner tone="primary" icon="info" message={t('defects.provisionalNumber')} />;
}
