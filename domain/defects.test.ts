import { ProjectFactory } from '@/dev/testing/projectFactory';
import { setDeviceTimeZone, TIME_ZONES } from '@/dev/testing/timeZones';

import { countDefects, formatDefectNumber, getProvisionalNumber, isOverdue } from './defects';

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

describe.each(TIME_ZONES)('on a device in %s', (timeZone) => {
  setDeviceTimeZone(timeZone);
  afterEach(() => jest.useRealTimers());

  it.each([
    ['2027-01-08', '2027-01-08T22:59:59Z', 0],
    ['2027-01-08', '2027-01-08T23:00:00Z', 1],
    ['2027-03-28', '2027-03-28T21:59:59Z', 0],
    ['2027-03-28', '2027-03-28T22:00:00Z', 1],
  ])('passes the due date %s at midnight on site: at %s, %i is overdue', (dueDate, now, count) => {
    jest.useFakeTimers({ now: new Date(now) });
    const defect = new ProjectFactory().createRecord('defect', { dueDate });

    expect(countDefects([defect]).overdueCount).toBe(count);
  });
});
