import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { DefectStatus } from '@/types/records';

import { listDefectDetails } from './defectDetails';
import type { ReinspectionFilter } from './reinspectionFilter';
import {
  completeDefect,
  findNextIndex,
  findPreviousIndex,
  type ReinspectionSession,
  restoreDraft,
  startReinspection,
} from './reinspectionSession';
import { createSnapshot, resumeReinspection } from './reinspectionSnapshot';

let factory: ProjectFactory;

beforeEach(() => {
  factory = new ProjectFactory();
});

function createDefects(...statuses: DefectStatus[]) {
  return statuses.map((status) => factory.createRecord('defect', { status }).id);
}

function createSession(filter: Partial<ReinspectionFilter> = {}, inspectedIds: string[] = []) {
  return startReinspection(
    { filter: { unit: null, contractor: null, ...filter }, inspectedIds, draftsByDefectId: {} },
    listDefectDetails(factory.tables),
  );
}

function createApartment(label: string) {
  factory.createRecord('unit', { label });
  return factory.createRecord('room').unitId;
}

describe('startReinspection', () => {
  it('orders the reported fixes by location, then the other open defects', () => {
    createApartment('A-10');
    const [secondOpenId, secondFixId] = createDefects('open', 'fix_reported', 'compliant');
    createApartment('A-9');
    const [firstOpenId, firstFixId] = createDefects('noncompliant', 'fix_reported');

    expect(createSession().defectIds).toEqual([firstFixId, secondFixId, firstOpenId, secondOpenId]);
  });

  it('keeps the defects that match both the unit and the contractor', () => {
    const contractorId = factory.createRecord('contractor').id;
    factory.createRecord('defect', { contractorId });
    const unitId = createApartment('A-12');
    factory.createRecord('defect');
    const { id } = factory.createRecord('defect', { contractorId });

    expect(createSession({ unit: unitId, contractor: contractorId }).defectIds).toEqual([id]);
  });

  it('repeats an inspected defect only after another fix', () => {
    const inspectedIds = createDefects('noncompliant', 'fix_reported');

    expect(createSession({}, inspectedIds).defectIds).toEqual([inspectedIds[1]]);
  });
});

describe('navigation', () => {
  it('skips the defects that a colleague closed or deleted', () => {
    const [, closedId, deletedId] = createDefects('open', 'open', 'open', 'open');
    const session = createSession();
    factory.tables.defect[closedId].status = 'compliant';
    delete factory.tables.defect[deletedId];

    expect(findNextIndex(session, factory.tables.defect)).toBe(3);
  });

  it('goes back to a defect that was closed in this session', () => {
    const [closedId] = createDefects('open', 'open');
    const session = completeDefect(createSession(), factory.tables.defect, closedId);
    factory.tables.defect[closedId].status = 'compliant';

    expect(findPreviousIndex(session, factory.tables.defect)).toBe(0);
  });

  it('moves past the inspected defects after the result of a skipped one', () => {
    const [skippedId, rejectedId] = createDefects('open', 'noncompliant', 'open');
    const session = { ...createSession(), inspectedIds: [rejectedId] };

    expect(completeDefect(session, factory.tables.defect, skippedId).currentIndex).toBe(2);
  });

  it('stays on an undone defect when the result of another one finishes saving', () => {
    const [, savedId] = createDefects('open', 'open', 'open');

    expect(completeDefect(createSession(), factory.tables.defect, savedId).currentIndex).toBe(0);
  });

  it('inserts an undone defect of the previous apartment before the current defect', () => {
    const [undoneId] = createDefects('open');
    const unit = createApartment('A-12');
    const [currentId] = createDefects('open');

    const session = restoreDraft(createSession({ unit }, [undoneId]), undoneId, {});

    expect(session).toMatchObject({
      defectIds: [undoneId, currentId],
      currentIndex: 0,
      inspectedIds: [],
    });
  });
});

describe('resumeReinspection', () => {
  function resumeSession(session: ReinspectionSession) {
    return resumeReinspection(createSnapshot(session), listDefectDetails(factory.tables));
  }

  it('keeps the filter, the position and the progress', () => {
    createDefects('open');
    const unit = createApartment('A-12');
    const [, rejectedId] = createDefects('open', 'fix_reported', 'fix_reported');
    const session = completeDefect(createSession({ unit }), factory.tables.defect, rejectedId);
    factory.tables.defect[rejectedId].status = 'noncompliant';

    expect(resumeSession(session)).toEqual(session);
  });

  it('stays at the end of a sequence that had ended', () => {
    createDefects('open');

    expect(resumeSession({ ...createSession(), currentIndex: 1 }).currentIndex).toBe(1);
  });

  it('stays on a defect that a colleague closed', () => {
    const [closedId] = createDefects('open', 'open');
    const session = createSession();
    factory.tables.defect[closedId].status = 'compliant';

    expect(resumeSession(session)).toEqual(session);
  });
});
