import type { Defect } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildChange } from './changes';
import { isOpen } from './defects';

export type BulkEditField = 'contractorId' | 'dueDate' | 'priority';

export type BulkEdit = {
  [Field in BulkEditField]: { field: Field; value: Defect[Field] };
}[BulkEditField];

/** What `edit` would do to a selection. */
export interface BulkEditPreview {
  edit: BulkEdit;
  changedDefects: Defect[];
  /** Changed defects with a reported fix or a non-compliant result, which the server reopens. */
  reopenedCount: number;
  /** Skipped, because they record who fixed what and by when. */
  closedCount: number;
  /** Skipped, because they already have the value. */
  unchangedCount: number;
}

export function previewBulkEdit(defects: Defect[], edit: BulkEdit): BulkEditPreview {
  const openDefects = defects.filter(isOpen);
  const changedDefects = openDefects.filter((defect) => defect[edit.field] !== edit.value);
  const inProgressCount = changedDefects.filter(({ status }) => status !== 'open').length;
  return {
    edit,
    changedDefects,
    reopenedCount: edit.field === 'contractorId' ? inProgressCount : 0,
    closedCount: defects.length - openDefects.length,
    unchangedCount: openDefects.length - changedDefects.length,
  };
}

export function buildBulkEditChanges({ edit, changedDefects }: BulkEditPreview): RecordChange[] {
  return changedDefects.map((defect) =>
    buildChange('defect', defect, 'upsert', { [edit.field]: edit.value }),
  );
}
