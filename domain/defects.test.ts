import { ProjectFactory } from '@/dev/testing/projectFactory';

import { formatDefectNumber, getProvisionalNumber, isOverdue } from './defects';

it('marks the number of an unconfirmed defect with an asterisk', () => {
  const defect = new ProjectFactory().createRecord('defect', { number: 12, rowVersion: 0 });

  expect(formatDefectNumber(defect)).toBe('12*');
});

it('numbers a defect after the unconfirmed ones', () => {
  const factory = new ProjectFactory({ nextDefectNo: 5 });
  const defect = factory.createRecord('defect', { number: 5, rowVersion: 0 });

  expect(getProvisionalNumber(factory.project, [defect])).toBe(6);
});

it('does not reuse the number of a deleted defect', () => {
  const factory = new ProjectFactory({ nextDefectNo: 5 });
  const defect = factory.createRecord('defect', { number: 2 });

  expect(getProvisionalNumber(factory.project, [defect])).toBe(5);
});

it.each([
  { status: 'open', dueDate: '2027-01-07', expected: true },
  { status: 'noncompliant', dueDate: '2027-01-07', expected: true },
  { status: 'open', dueDate: '2027-01-08', expected: false },
  { status: 'fix_reported', dueDate: '2027-01-07', expected: false },
  { status: 'open', dueDate: null, expected: false },
])(
  'reports overdue as $expected for status $status and dueDate $dueDate',
  ({ expected, ...fields }) => {
    const defect = new ProjectFactory().createRecord('defect', fields);

    expect(isOverdue(defect, '2027-01-08')).toBe(expected);
  },
);
