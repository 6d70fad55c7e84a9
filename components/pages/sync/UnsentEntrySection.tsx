import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { PagedList } from '@/components/common/PagedList';
import { SectionHeader } from '@/components/common/SectionHeader';

import { EntryLine } from './EntryLine';
import type { PendingEntry } from './queueEntries';

/** The entries of a read-only project, which are sent or discarded only all together. */
export function UnsentEntrySection({ entries }: { entries: PendingEntry[] }): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('sync.accessEnded.unsentItems', { count: entries.length })} />
      <PagedList
        items={entries}
        renderItem={(entry) => <EntryLine key={entry.id} entry={entry} />}
      />
    </>
  );
}
