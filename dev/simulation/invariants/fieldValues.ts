import { isDeepStrictEqual } from 'node:util';

import { groupBy } from '@/utils/collections';

import {
  type AppliedChange,
  describeAction,
  type Evidence,
  isAppliedBefore,
  isSavedEarlierOnSameDevice,
} from '../oracle/evidence';

// A defect's rules decide these instead of the last write. The defect history checks cover them.
const REINSPECTION_FIELDS = [
  'status',
  'reinspectionNote',
  'reviewedFixReportId',
  'reviewedContractorId',
  'closureReason',
  'reinspectedAt',
  'dueDate',
];
const RULE_BASED_FIELDS = [...REINSPECTION_FIELDS, 'disputeReply', 'answeredDisputeId'];

function isSameValue(field: string, left: unknown, right: unknown): boolean {
  // The server formats a timestamp with another precision than the app.
  if (field.endsWith('At')) return Date.parse(String(left)) === Date.parse(String(right));
  return isDeepStrictEqual(left, right);
}

function isOverwritten(write: AppliedChange, other: AppliedChange): boolean {
  return write.action.deviceName === other.action.deviceName
    ? isSavedEarlierOnSameDevice(write, other)
    : isAppliedBefore(write, other);
}

/** A field holds the last write to reach the server, and of one device's writes the last saved. */
export function* findStaleFields({ appliedChanges, snapshot }: Evidence): Iterable<string> {
  for (const [recordId, changes] of groupBy(appliedChanges, ({ entityId }) => entityId)) {
    const entity = changes[0]?.entity;
    const record: Record<string, unknown> | undefined = entity && snapshot.tables[entity][recordId];
    if (!record || !changes[0]?.isRecoverable) continue;

    const writtenFields = changes.flatMap(({ delivery }) => Object.keys(delivery.acceptedPayload));
    for (const field of new Set(writtenFields)) {
      if (RULE_BASED_FIELDS.includes(field)) continue;
      // A reassignment loses against a closure, which `findLateReassignments` checks.
      if (field === 'contractorId' && record.status === 'compliant') continue;
      const writes = changes.filter(({ delivery }) => field in delivery.acceptedPayload);
      const lastWrites = writes.filter(
        (write) => !writes.some((other) => isOverwritten(write, other)),
      );
      if (lastWrites.some(({ payload }) => isSameValue(field, payload[field], record[field])))
        continue;

      const expectedValues = lastWrites.map(
        ({ payload, action }) => `"${payload[field]}" (${describeAction(action)})`,
      );
      yield `${field} of ${entity} ${recordId} is "${record[field]}", expected ${expectedValues.join(' or ')}`;
    }
  }
}
