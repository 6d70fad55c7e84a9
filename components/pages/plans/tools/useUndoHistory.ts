import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';

import {
  type AnnotationAction,
  buildUndo,
  findUndoEntry,
  type UndoEntry,
} from '@/domain/annotationActions';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Annotation, Plan } from '@/types/records';
import type { RecordChange } from '@/types/sync';

interface UndoHistory {
  lastEntry: UndoEntry | undefined;
  saveAction(action: AnnotationAction): Promise<void>;
  revertEntry(entry: UndoEntry): Promise<void>;
  clearUndoHistory(): void;
}

/** Saves actions on `plan`, and remembers how to revert them while the screen is focused. */
export function useUndoHistory(plan: Plan, annotations: Annotation[]): UndoHistory {
  const dispatch = useAppDispatch();
  const [entriesByPlanId, setEntriesByPlanId] = useState<Record<string, UndoEntry[]>>({});
  const entries = entriesByPlanId[plan.id] ?? [];

  const clearUndoHistory = useCallback(() => setEntriesByPlanId({}), []);
  useFocusEffect(useCallback(() => clearUndoHistory, [clearUndoHistory]));

  async function commitChanges(changes: RecordChange[], nextEntries: UndoEntry[]): Promise<void> {
    await dispatch(saveChanges(changes));
    setEntriesByPlanId((current) => ({ ...current, [plan.id]: nextEntries }));
  }

  return {
    clearUndoHistory,
    lastEntry: findUndoEntry(entries, annotations),
    saveAction: ({ changes, undoEntry }) => commitChanges(changes, [...entries, undoEntry]),
    revertEntry(entry) {
      const { changes, remainingEntries } = buildUndo(plan, annotations, entries, entry);
      return commitChanges(changes, remainingEntries);
    },
  };
}
