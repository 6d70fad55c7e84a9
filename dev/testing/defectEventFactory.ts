import type { DefectEvent, FieldChange } from '@/domain/defectHistory';
import type { Defect } from '@/types/records';
import { createId } from '@/utils/ids';

import { type ProjectFactory, TEST_USER } from './projectFactory';

/** The old and the new value of each field. */
export type ValuePairs = Record<string, [FieldChange['oldValue'], FieldChange['newValue']]>;

/** Adds the next event of `defect` to `factory`: an update, unless `fields` has another `kind`. */
export function createDefectEvent(
  factory: ProjectFactory,
  defect: Defect,
  valuePairs: ValuePairs,
  fields: Partial<DefectEvent> = {},
): DefectEvent {
  const record: DefectEvent = {
    id: createId(),
    projectId: defect.projectId,
    rowVersion: factory.records.length + 1,
    deletedAt: null,
    defectId: defect.id,
    kind: 'updated',
    userId: TEST_USER.id,
    contractorId: null,
    actorName: 'Architecte',
    changes: Object.entries(valuePairs).map(([field, [oldValue, newValue]]) => ({
      field,
      oldValue,
      newValue,
    })),
    note: '',
    occurredAt: '2027-01-12T10:00:00Z',
    ...fields,
  };
  factory.tables.defect_event[record.id] = record;
  factory.records.push({ entity: 'defect_event', record });
  return record;
}
