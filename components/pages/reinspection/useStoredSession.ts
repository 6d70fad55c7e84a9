import { type Dispatch, type SetStateAction, useMemo, useState } from 'react';

import { type FormStatus, useDraftStorage } from '@/components/layout/useDraftStorage';
import { useRestoredDraft } from '@/components/layout/useRestoredDraft';
import type { DefectDetails } from '@/domain/defectDetails';
import { hasDraftContent } from '@/domain/reinspectionDraft';
import {
  type ReinspectionSession,
  selectDefect,
  type SessionValues,
  startSession,
} from '@/domain/reinspectionSession';
import { useDefectDetails } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

/** Omits the sequence, which can hold thousands of ids and is rebuilt after a kill. */
interface StoredValues extends SessionValues {
  currentId: string | undefined;
}

function createSession(
  { defectId, unitId, contractorId }: StackParams['Reinspection'],
  storedValues: StoredValues | undefined,
  defects: DefectDetails[],
): ReinspectionSession {
  const { currentId, ...values } = storedValues ?? {
    currentId: undefined,
    filter: { unit: unitId ?? null, contractor: contractorId ?? null },
    inspectedIds: [],
    draftsByDefectId: {},
  };
  const session = defectId
    ? { ...values, defectIds: [defectId], currentIndex: 0 }
    : startSession(values, defects);
  return currentId ? selectDefect(session, currentId) : session;
}

/** The session as state. While it has unsaved input, it is stored and survives a kill. */
export function useStoredSession(
  params: StackParams['Reinspection'],
  status: FormStatus,
): [ReinspectionSession, Dispatch<SetStateAction<ReinspectionSession>>] {
  const defects = useDefectDetails(params.projectId);
  const storedValues = useRestoredDraft()?.values as StoredValues | undefined;
  const [session, setSession] = useState(() => createSession(params, storedValues, defects));

  const { filter, inspectedIds, draftsByDefectId } = session;
  const currentId = session.defectIds[session.currentIndex];
  const values = useMemo(
    (): StoredValues => ({ filter, inspectedIds, draftsByDefectId, currentId }),
    [filter, inspectedIds, draftsByDefectId, currentId],
  );
  const isDirty = Object.values(draftsByDefectId).some(hasDraftContent);
  useDraftStorage({ ...status, values, isDirty });

  return [session, setSession];
}
