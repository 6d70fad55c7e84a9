import type { Defect } from '@/types/records';

import { createDefectEvent } from './defectEventFactory';
import type { ProjectFactory } from './projectFactory';

/** Adds a defect of the factory's latest contractor. */
export function createAssignedDefect(factory: ProjectFactory, fields: Partial<Defect> = {}) {
  const contractorId =
    Object.keys(factory.tables.contractor).at(-1) ?? factory.createRecord('contractor').id;
  return factory.createRecord('defect', { contractorId, ...fields });
}

/** Adds the next version of `defect`. */
export function updateDefect(factory: ProjectFactory, { id }: Defect, fields: Partial<Defect>) {
  const rowVersion = factory.records.length + 1;
  return factory.createRecord('defect', { ...factory.tables.defect[id], ...fields, rowVersion });
}

/** Adds the records that the server writes for a fix, and returns its event. */
export function recordFix(factory: ProjectFactory, defect: Defect, note = '') {
  const contractorId = defect.contractorId ?? '';
  const photo = factory.createRecord('photo', { defectId: defect.id, role: 'fix' });
  factory.createRecord('fix_report', {
    defectId: defect.id,
    contractorId,
    photoId: photo.id,
    note,
  });
  updateDefect(factory, defect, { status: 'fix_reported', isDisputed: false });
  const fields = { kind: 'fix_reported', userId: null, contractorId, note } as const;
  return createDefectEvent(factory, defect, {}, fields);
}

/** Adds the records that the server writes for a dispute, and returns its event. */
export function recordDispute(factory: ProjectFactory, defect: Defect, note = 'Pas notre lot') {
  const { contractorId } = defect;
  const fields = { kind: 'disputed', userId: null, contractorId, note } as const;
  const event = createDefectEvent(factory, defect, {}, fields);
  updateDefect(factory, defect, { isDisputed: true });
  return event;
}
