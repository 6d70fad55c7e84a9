import type { Defect } from '@/types/records';

import { hasOpenDispute, isOpen } from './defects';

/** A fix, a dispute and a non-compliant result do not follow a defect to another contractor. */
function getReassignmentFields(defect: Defect, payload: Partial<Defect>): Partial<Defect> {
  if (!('contractorId' in payload) || payload.contractorId === defect.contractorId) return {};
  return {
    status: 'open',
    isDisputed: false,
    reinspectionNote: '',
    reviewedFixReportId: null,
    reviewedContractorId: null,
    reinspectedAt: null,
  };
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

function getStoredResult(defect: Defect): Partial<Defect> {
  return {
    status: defect.status,
    reinspectionNote: defect.reinspectionNote,
    reviewedFixReportId: defect.reviewedFixReportId,
    reviewedContractorId: defect.reviewedContractorId,
    closureReason: defect.closureReason,
    reinspectedAt: defect.reinspectedAt,
  };
}

/** A non-compliant result for another contractor goes to the history, with its due date. */
function getForeignRejectionFields(defect: Defect, payload: Partial<Defect>): Partial<Defect> {
  const { contractorId = defect.contractorId, reviewedContractorId = contractorId } = payload;
  if (payload.status !== 'noncompliant' || reviewedContractorId === contractorId) return {};
  return { ...getStoredResult(defect), dueDate: defect.dueDate };
}

/** A closed defect keeps its result, and its assignment unless `payload` is a correction. */
function getFinalFields(defect: Defect, payload: Partial<Defect>): Partial<Defect> {
  if (isOpen(defect)) return {};
  const result = getStoredResult(defect);
  const isCorrection = payload.status === defect.status && !('closureReason' in payload);
  if (isCorrection) return result;
  return { ...result, contractorId: defect.contractorId, dueDate: defect.dueDate };
}

/** Returns `defect` as the server's rules will leave it after `payload`. */
export function predictDefect(defect: Defect, payload: Partial<Defect>): Defect {
  return {
    ...defect,
    ...getReassignmentFields(defect, payload),
    // A result queued by an earlier app version has no time, and must not inherit the previous one's.
    ...('status' in payload && { reinspectedAt: null }),
    ...payload,
    ...getReplyFields(defect, payload),
    ...getForeignRejectionFields(defect, payload),
    ...getFinalFields(defect, payload),
  };
}
