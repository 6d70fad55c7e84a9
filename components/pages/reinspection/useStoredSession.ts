import { type Dispatch, type SetStateAction, useMemo, useState } from 'react';

import { type FormStatus, useDraftStorage } from '@/components/layout/useDraftStorage';
import { useRestoredDraft } from '@/components/layout/useRestoredDraft';
import type { DefectDetails } from '@/domain/defectDetails';
import { hasDraftContent } from '@/domain/reinspectionDraft';
import { type ReinspectionSession, startReinspection } from '@/domain/reinspectionSession';
import {
  createSnapshot,
  resumeReinspection,
  type SessionSnapshot,
} from '@/domain/reinspectionSnapshot';
import { useDefectDetails } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

function createSession(
  { defectId, unitId, contractorId }: StackParams['Reinspection'],
  snapshot: SessionSnapshot | undefined,
  defects: DefectDetails[],
): ReinspectionSession {
  const values = {
    filter: { unit: unitId ?? null, contractor: contractorId ?? null },
    inspectedIds: [],
    draftsByDefectId: snapshot?.draftsByDefectId ?? {},
  };
  if (defectId === undefined) {
    return snapshot ? resumeReinspection(snapshot, defects) : startReinspection(values, defects);
  }
  // An undo can have put another defect before `defectId`.
  const defectIds = [...new Set([snapshot?.currentId ?? defectId, defectId])];
  return { ...values, defectIds, currentIndex: 0 };
}

/** The session as state that survives a kill. That of a single defect is stored only with input. */
export function useStoredSession(
  params: StackParams['Reinspection'],
  status: FormStatus,
): [ReinspectionSession, Dispatch<SetStateAction<ReinspectionSession>>] {
  const defects = useDefectDetails(params.projectId);
  const snapshot = useRestoredDraft('reinspection.resumed')?.values as SessionSnapshot | undefined;
  const [session, setSession] = useState(() => createSession(params, snapshot, defects));

  const values = useMemo(() => createSnapshot(session), [session]);
  const hasInput = Object.values(session.draftsByDefectId).some(hasDraftContent);
  useDraftStorage({ ...status, values, isDirty: params.defectId === undefined || hasInput });

  return [session, setSession];
}
