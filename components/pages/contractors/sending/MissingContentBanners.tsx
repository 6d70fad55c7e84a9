import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { useSheet } from '@/components/common/useSheet';
import { SyncSheet } from '@/components/pages/sync/SyncSheet';
import { countMissingPhotos } from '@/domain/defectNotices';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import { selectMissingChangeCount } from '@/services/redux/noticeSelectors';

interface MissingContentBannersProps {
  projectId: string;
  contractorIds: string[];
}

/** Says what the phone shows and the contractors of `contractorIds` would not get. */
export function MissingContentBanners({
  projectId,
  contractorIds,
}: MissingContentBannersProps): ReactElement {
  const { t } = useTranslation();
  const [syncSheet, openSyncSheet] = useSheet();
  const changeCount = useAppSelector((state) => selectMissingChangeCount(state, projectId));
  const photoCount = countMissingPhotos(useProjectTables(projectId), contractorIds);

  return (
    <>
      {changeCount > 0 && (
        <Banner
          tone="warning"
          icon="cloudError"
          message={t('contractorLinks.sending.missingChanges', { count: changeCount })}
          action={{ label: t('sync.details'), onPress: openSyncSheet }}
        />
      )}
      {photoCount > 0 && (
        <Banner
          tone="primary"
          icon="cloudUpload"
          message={t('contractorLinks.sending.missingPhotos', { count: photoCount })}
        />
      )}
      <SyncSheet {...syncSheet} projectId={projectId} />
    </>
  );
}
