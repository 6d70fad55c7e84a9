import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/common/Card';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import type { SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS } from '@/constants/theme';
import { listDependentEntries } from '@/domain/queue';
import { useAppDispatch, useAppSelector, useProjectTables } from '@/services/redux/hooks';
import { selectQueues } from '@/services/redux/syncSelectors';
import { discardFailedEntry } from '@/services/redux/thunks/records';

import { describeEntry } from './entryDescriptions';
import { EntryLine } from './EntryLine';
import { getChangeKind, isChange, mergeQueues, type PendingEntry } from './queueEntries';

const MAX_LISTED_COUNT = 4;

interface EntryProps {
  entry: PendingEntry;
}

export function DiscardEntrySheet({ entry, ...sheet }: SheetState & EntryProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const description = describeEntry(entry, useProjectTables(entry.projectId), useLanguage());
  const [discardEntry] = useAsyncAction(() => dispatch(discardFailedEntry(entry.id)));

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('sync.discard.title')}
      subtitle={description}
      message={t(`sync.discard.effects.${isChange(entry) ? getChangeKind(entry) : 'upload'}`)}
      confirmLabel={t('sync.discard.confirm')}
      cancelLabel={t('sync.discard.cancel')}
      isDestructive
      onConfirm={discardEntry}
    >
      <DependentEntries entry={entry} />
    </ConfirmationSheet>
  );
}

/** The other entries that are discarded together with `entry`. */
function DependentEntries({ entry }: EntryProps): ReactElement | null {
  const { t } = useTranslation();
  const queues = useAppSelector(selectQueues);
  const dependents = mergeQueues(listDependentEntries(queues, entry.id)).filter(
    ({ id }) => id !== entry.id,
  );
  if (dependents.length === 0) return null;

  const unlistedCount = dependents.length - MAX_LISTED_COUNT;
  return (
    <Card style={styles.card}>
      <Text variant="label">{t('sync.discard.dependents', { count: dependents.length })}</Text>
      {dependents.slice(0, MAX_LISTED_COUNT).map((dependent) => (
        <EntryLine key={dependent.id} entry={dependent} />
      ))}
      {unlistedCount > 0 && (
        <Text color="secondaryText">{t('sync.discard.others', { count: unlistedCount })}</Text>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { backgroundColor: COLORS.background },
});
