import type { Defect } from '@/types/records';

import { hasOpenDispute, isOpen } from './defects';

function getReassignmentFields(defect: Defect, payload: Partial<Defect>): Partial<Defect> {
  if (!('contractorId' in payload) || payload.contractorId === defect.contractorId) return {};
  return { status: defect.status === 'fix_reported' ? 'open' : defect.status, isDisputed: false };
}

/** A reply ends an open dispute. Without one, the server will move it to the history. */
function getReplyFields(defect: Defect, payload: Partial<Defect>): Partial<Defect> {
  if (!('answeredDisputeId' in payload)) return {};
  const { disputeReply, answeredDisputeId } = defect;
  const isNewReply = payload.answeredDisputeId && payload.answeredDisputeId !== answeredDisputeId;
  return isNewReply && hasOpenDispute(defect)
    ? { isDisputed: false }
    : { disputeReply, answeredDisputeId };
}

/** A closed defect keeps its result, and its assignment unless `payload` is a correction. */
function getFinalFields(defect: Defect, payload: Partial<Defect>): Partial<Defect> {
  if (isOpen(defect)) return {};
  const { status, reinspectionNote, reviewedFixReportId, closureReason } = defect;
  const result = { status, reinspectionNote, reviewedFixReportId, closureReason };
  const isCorrection = payload.status === status && !('closureReason' in payload);
  if (isCorrection) return result;
  return { ...result, contractorId: defect.contractorId, dueDate: defect.dueDate };
}

/** Returns `defect` as the server's rules will leave it after `payload`. */
export function predictDefect(defect: Defect, payload: Partial<Defect>): Defect {
  return {
    ...defect,
    ...getReassignmentFields(defect, payload),
    ...payload,
    ...getReplyFields(defect, payload),
    ...getFinalFields(defect, payload),
  };
}
