import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildBulkEditChanges, type BulkEdit, previewBulkEdit } from './defectBulkEdit';

const REASSIGNMENT: BulkEdit = { field: 'contractorId', value: 'tiler-id' };
const factory = new ProjectFactory();

it.each<BulkEdit>([
  REASSIGNMENT,
  { field: 'contractorId', value: null },
  { field: 'dueDate', value: '2027-03-01' },
  { field: 'priority', value: 'high' },
])('sends only $field when setting it to $value', (edit) => {
  const defect = factory.createRecord('defect', { contractorId: 'painter-id' });

  const changes = buildBulkEditChanges(previewBulkEdit([defect], edit));

  expect(changes.map(({ payload }) => payload)).toEqual([{ [edit.field]: edit.value }]);
});

it('skips a closed defect', () => {
  const defect = factory.createRecord('defect', { status: 'compliant' });

  expect(previewBulkEdit([defect], REASSIGNMENT)).toMatchObject({
    changedDefects: [],
    closedCount: 1,
  });
});

it('skips a defect that already has the value', () => {
  const defect = factory.createRecord('defect', {
    contractorId: 'tiler-id',
    status: 'fix_reported',
  });

  expect(previewBulkEdit([defect], REASSIGNMENT)).toMatchObject({
    changedDefects: [],
    unchangedCount: 1,
    reopenedCount: 0,
  });
});

it.each(['fix_reported', 'noncompliant'] as const)(
  'counts a reassigned %s defect as reopened',
  (status) => {
    const defect = factory.createRecord('defect', { status });

    expect(previewBulkEdit([defect], REASSIGNMENT).reopenedCount).toBe(1);
  },
);

it('reopens no reported fix when the priority changes', () => {
  const defect = factory.createRecord('defect', { status: 'fix_reported' });

  expect(previewBulkEdit([defect], { field: 'priority', value: 'high' }).reopenedCount).toBe(0);
});
