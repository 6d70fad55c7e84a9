import { type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/common/Card';
import { PagedList } from '@/components/common/PagedList';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { buildDefectHistory } from '@/domain/defectHistory';
import { listQueuedEntries } from '@/domain/defectHistoryQueue';
import { useAppDispatch, useAppSelector, useProjectTables } from '@/services/redux/hooks';
import { createRecordLookup } from '@/services/redux/thunks/defectHistory';
import type { Defect } from '@/types/records';

import { describeHistoryEntry } from './historyLines';
import { HistoryRow } from './HistoryRow';

const INITIAL_ENTRY_COUNT = 4;

/** A defect's timeline, newest first, with the changes that this device has not sent yet. */
export function HistorySection({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const events = useProjectTables(defect.projectId).defect_event;
  const queuedChanges = useAppSelector(({ sync }) => sync.changes);
  const userName = useAppSelector(({ session }) => session.user?.name || session.user?.email || '');

  const findRecord = dispatch(createRecordLookup(defect.projectId));
  const queuedEntries = listQueuedEntries(defect, queuedChanges, userName, findRecord);
  const entries = buildDefectHistory(defect, Object.values(events), queuedEntries);

  return (
    <>
      <SectionHeader title={t('defectScreen.history.title')} />
      <Card style={styles.card}>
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
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingBottom: 0 },
});
