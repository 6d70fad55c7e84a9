import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { PagedList } from '@/components/common/PagedList';
import { useLanguage } from '@/components/common/useLanguage';
import type { HistoryEntry } from '@/domain/defectHistory';
import { useAppDispatch } from '@/services/redux/hooks';
import { createRecordLookup } from '@/services/redux/thunks/defectHistory';
import type { Defect } from '@/types/records';

import { describeHistoryEntry } from './historyLines';
import { HistoryRow } from './HistoryRow';

const INITIAL_ENTRY_COUNT = 4;

export interface HistoryListProps {
  defect: Defect;
  entries: HistoryEntry[];
}

export function HistoryList({ defect, entries }: HistoryListProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const findRecord = dispatch(createRecordLookup(defect.projectId));

  return (
    <PagedList
      items={entries}
      initialCount={INITIAL_ENTRY_COUNT}
      renderItem={(entry, index) => (
        <HistoryRow
          key={entry.id}
          entry={entry}
          lines={describeHistoryEntry(entry, { t, language, findRecord })}
          isLast={index === entries.length - 1}
        />
      )}
    />
  );
}
