import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { IconName } from '@/components/common/Icon';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SyncSheet } from '@/components/pages/sync/SyncSheet';
import type { FinalFileSummary } from '@/domain/finalFile';
import { countPendingEntries } from '@/domain/queue';
import { useSyncState } from '@/services/redux/hooks';

interface Warning {
  name: 'refused' | 'unsent' | 'awaitedPhotos' | 'drafts' | 'openDefects';
  icon: IconName;
  count: number;
  onPress?(): void;
}

interface WarningListProps {
  projectId: string;
  scopeUnitId: string | null;
  summary: FinalFileSummary;
}

/** Says what a final file would lack, and what would be unfinished in it. */
export function WarningList({ projectId, scopeUnitId, summary }: WarningListProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const syncState = useSyncState(projectId);
  const [syncSheet, openSyncSheet] = useSheet();

  function openDefectList(): void {
    navigation.navigate('DefectList', { projectId, unitId: scopeUnitId ?? undefined });
  }

  const warnings: Warning[] = [
    { name: 'refused', icon: 'cloudError', count: syncState.failedCount, onPress: openSyncSheet },
    {
      name: 'unsent',
      icon: 'cloudUpload',
      count: countPendingEntries(syncState),
      onPress: openSyncSheet,
    },
    { name: 'awaitedPhotos', icon: 'imageOff', count: summary.awaitedPhotoCount },
    // The Reports tab is below this screen.
    { name: 'drafts', icon: 'edit', count: summary.draftCount, onPress: navigation.goBack },
    {
      name: 'openDefects',
      icon: 'warning',
      count: summary.openDefectCount,
      onPress: openDefectList,
    },
  ];
  const activeWarnings = warnings.filter(({ count }) => count > 0);

  return (
    <>
      <SectionHeader title={t('finalFile.warnings.title')} />
      <ListCard>
        {activeWarnings.map(({ name, icon, count, onPress }) => (
          <ListRow
            key={name}
            icon={icon}
            tone={name === 'refused' ? 'error' : 'warning'}
            title={t(`finalFile.warnings.${name}.title`, { count })}
            subtitle={t(`finalFile.warnings.${name}.effect`)}
            onPress={onPress}
          />
        ))}
        {activeWarnings.length === 0 && (
          <ListRow icon="checkCircle" tone="success" title={t('finalFile.warnings.none')} />
        )}
      </ListCard>
      <SyncSheet {...syncSheet} projectId={projectId} />
    </>
  );
}
