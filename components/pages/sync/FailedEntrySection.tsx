import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useAppDispatch } from '@/services/redux/hooks';
import { retryFailedEntries } from '@/services/redux/thunks/records';

import { FailedEntryList } from './FailedEntryList';
import type { PendingEntry } from './queueEntries';

interface FailedEntrySectionProps {
  projectId: string;
  entries: PendingEntry[];
}

/** All failed entries of a project, under their count and "Retry all". */
export function FailedEntrySection({ projectId, entries }: FailedEntrySectionProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [retryAllEntries] = useAsyncAction(() => dispatch(retryFailedEntries(projectId)));

  return (
    <>
      <SectionHeader
        title={t('sync.failed.title', { count: entries.length })}
        action={
          entries.length > 1 && (
            <LinkButton label={t('sync.failed.retryAll')} onPress={retryAllEntries} />
          )
        }
      />
      <FailedEntryList entries={entries} />
    </>
  );
}
