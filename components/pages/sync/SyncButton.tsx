import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { useSheet } from '@/components/common/useSheet';
import { TONES } from '@/constants/theme';
import { useSyncState } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { getSyncSummary } from './stateDescriptions';
import { SyncSheet } from './SyncSheet';

/** The sync state as a header button, which opens the sync sheet. */
export function SyncButton({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const [sheet, openSheet] = useSheet();
  const { label, icon, tone } = getSyncSummary(useSyncState(projectId), t);

  return (
    <>
      <IconButton
        icon={icon}
        color={TONES[tone].foreground}
        label={t('sync.open', { status: label })}
        onPress={openSheet}
      />
      <SyncSheet {...sheet} projectId={projectId} />
    </>
  );
}
