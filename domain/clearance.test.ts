import { getJanuaryTime } from '@/dev/testing/clearanceScenario';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect, Report } from '@/types/records';

import { findRemainingDeadline, summarizeClearance } from './clearance';
import { findClearedHandover } from './clearanceHandover';
import { listDefectDetails } from './defectDetails';

describe('the result', () => {
  const FIXED = { status: 'compliant', closureReason: 'fixed' } as const;
  const ACCEPTED = { status: 'compliant', closureReason: 'accepted_as_is' } as const;
  const DUPLICATE = { status: 'compliant', closureReason: 'duplicate' } as const;

  it.each<[string, Partial<Defect>[]]>([
    ['empty', []],
    ['allFixed', [FIXED, DUPLICATE]],
    ['allClosed', [FIXED, ACCEPTED]],
    ['remaining', [FIXED, { status: 'fix_reported' }]],
    ['allRemaining', [{ status: 'open' }]],
  ])('is %s for %j', (expectedResult, defects) => {
    const factory = new ProjectFactory();
    for (const fields of defects) factory.createRecord('defect', fields);

    expect(summarizeClearance(listDefectDetails(factory.tables)).result).toBe(expectedResult);
  });
});

it("replaces an open defect's due date by the deadline of the report", () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect', { dueDate: '2027-01-20' });
  const deadlines = [{ label: 'deadline:defect_clearance', date: '2027-02-15' }];

  const deadline = findRemainingDeadline(factory.createRecord('report', { deadlines }), defect);

  expect(deadline).toBe('2027-02-15');
});

describe("the handover report that an apartment's clearance report cites", () => {
  let factory: ProjectFactory;
  let clearance: Report;

  function createHandover(day: number, fields: Partial<Report> = {}) {
    return factory.createRecord('report', {
      status: 'signed',
      createdAt: getJanuaryTime(day),
      ...fields,
    });
  }

  beforeEach(() => {
    factory = new ProjectFactory();
    const scopeUnitId = factory.createRecord('unit').id;
    clearance = factory.createRecord('report', { kind: 'clearance', scopeUnitId });
  });

  it("is the apartment's own, despite a later one of the building", () => {
    const handover = createHandover(10, { scopeUnitId: clearance.scopeUnitId });
    createHandover(11);

    expect(findClearedHandover(factory.tables, clearance)).toBe(handover);
  });

  it('is otherwise the latest signed one that contains the apartment', () => {
    createHandover(10);
    const handover = createHandover(11);
    createHandover(12, { status: 'draft' });

    expect(findClearedHandover(factory.tables, clearance)).toBe(handover);
  });

  it('is never that of another apartment or of one contractor', () => {
    createHandover(10, { scopeUnitId: factory.createRecord('unit').id });
    createHandover(11, { scopeContractorId: factory.createRecord('contractor').id });

    expect(findClearedHandover(factory.tables, clearance)).toBeUndefined();
  });
});
