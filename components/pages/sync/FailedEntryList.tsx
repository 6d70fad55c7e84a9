import { type ReactElement, useState } from 'react';

import { PagedList } from '@/components/common/PagedList';
import { useSheet } from '@/components/common/useSheet';

import { DiscardEntrySheet } from './DiscardEntrySheet';
import { FailedEntryCard } from './FailedEntryCard';
import type { PendingEntry } from './queueEntries';

export function FailedEntryList({ entries }: { entries: PendingEntry[] }): ReactElement {
  const [discardSheet, openDiscardSheet] = useSheet();
  const [selectedEntry, setSelectedEntry] = useState<PendingEntry>();

  function requestDiscard(entry: PendingEntry): void {
    setSelectedEntry(entry);
    openDiscardSheet();
  }

  return (
    <>
      <PagedList
        items={entries}
        renderItem={(entry) => (
          <FailedEntryCard key={entry.id} entry={entry} onDiscard={() => requestDiscard(entry)} />
        )}
      />
      {selectedEntry && <DiscardEntrySheet {...discardSheet} entry={selectedEntry} />}
    </>
  );
}
