import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Report } from '@/types/records';

import { findReportAnnex } from './reportAnnex';

const BEFORE_SIGNING = '2027-01-08T09:00:00Z';
const SIGNED_AT = '2027-01-08T14:30:00Z';
const AFTER_SIGNING = '2027-01-12T09:00:00Z';

function findAnnex(factory: ProjectFactory, fields: Partial<Report> = {}) {
  const report = factory.createRecord('report', fields);
  factory.createRecord('signatory', { signatureStatus: 'signed', signedAt: SIGNED_AT });
  return findReportAnnex(factory.tables, report);
}

it('lists a defect that was recorded before the signature as missing', () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect', { createdAt: BEFORE_SIGNING });
  createDefectEvent(factory, defect, {}, { kind: 'created', occurredAt: AFTER_SIGNING });

  expect(findAnnex(factory)).toMatchObject({ missingDefects: [{ defect }], movedDefects: [] });
});

it('omits a defect that was recorded after the signature', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { createdAt: AFTER_SIGNING });

  expect(findAnnex(factory)).toBeNull();
});

it('does not call a defect missing that was assigned to the contractor later', () => {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor').id;
  const defect = factory.createRecord('defect', { contractorId });
  const fields = { occurredAt: AFTER_SIGNING };
  createDefectEvent(factory, defect, { contractorId: [null, contractorId] }, fields);

  const annex = findAnnex(factory, { scopeContractorId: contractorId });

  expect(annex).toMatchObject({ missingDefects: [], movedDefects: [{ defect }] });
});

it('does not call a defect missing that was moved into the apartment later', () => {
  const factory = new ProjectFactory();
  const otherRoom = factory.createRecord('room');
  const unit = factory.createRecord('unit');
  const room = factory.createRecord('room');
  const defect = factory.createRecord('defect');
  const fields = { occurredAt: AFTER_SIGNING };
  createDefectEvent(factory, defect, { roomId: [otherRoom.id, room.id] }, fields);

  const annex = findAnnex(factory, { scopeUnitId: unit.id });

  expect(annex).toMatchObject({ missingDefects: [], movedDefects: [{ defect }] });
});

it('does not call a defect missing that was restored later', () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  createDefectEvent(factory, defect, {}, { kind: 'restored', occurredAt: AFTER_SIGNING });

  expect(findAnnex(factory)).toMatchObject({ missingDefects: [], movedDefects: [{ defect }] });
});

it.each([
  ['handover', undefined],
  ['clearance', 1],
] as const)('counts a closed defect that a %s report lacks as %s', (kind, expectedCount) => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'compliant' });

  expect(findAnnex(factory, { kind })?.missingDefects.length).toBe(expectedCount);
});

it('gives the final number of a listed defect that has been closed since', () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect', { number: 8, status: 'compliant' });

  const annex = findAnnex(factory, { defectSnapshots: [{ id: defect.id, number: 1 }] });

  expect(annex?.renumberedDefects).toMatchObject([{ defect, printedNumber: 1 }]);
});
