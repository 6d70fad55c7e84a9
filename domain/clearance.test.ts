import { recordDispute } from '@/dev/testing/contractorEventFactory';
import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect, Photo, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildChange } from './changes';
import { findRemainingDeadline, summarizeClearance } from './clearance';
import { listClearanceEvidence, listEvidencePhotos } from './clearanceEvidence';
import { findClearedHandover } from './clearanceHandover';
import { listDefectDetails } from './defectDetails';
import { predictDefect } from './defectPrediction';
import { buildReinspectionChanges } from './reinspection';

function getTime(day: number) {
  return `2027-01-${day}T10:00:00.000Z`;
}

/** One defect, whose history a test writes as the server would. */
function createScenario() {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor').id;
  const defect = factory.createRecord('defect', { contractorId });

  function applyUpdate(day: number, fields: Partial<Defect>) {
    const valuePairs = Object.entries(fields)
      .map(([field, value]) => [field, [defect[field as keyof Defect], value]] as const)
      .filter(([, [oldValue, newValue]]) => oldValue !== newValue);
    createDefectEvent(factory, defect, Object.fromEntries(valuePairs) as never, {
      occurredAt: getTime(day),
    });
    Object.assign(defect, fields);
  }

  function addPhoto(role: Photo['role'], day: number) {
    const fields = { role, takenAt: getTime(day), reviewedContractorId: defect.contractorId };
    return factory.createRecord('photo', fields);
  }

  function reportFix(day: number) {
    const photo = addPhoto('fix', day);
    defect.status = 'fix_reported';
    const fields = { contractorId: defect.contractorId!, submittedAt: getTime(day) };
    return { photo, fixReport: factory.createRecord('fix_report', fields) };
  }

  function syncResult(day: number, status: Defect['status'], fields: Partial<Defect> = {}) {
    applyUpdate(day, {
      status,
      reinspectionNote: '',
      reviewedFixReportId: listDefectDetails(factory.tables)[0]!.latestFixReport?.id ?? null,
      reviewedContractorId: defect.contractorId,
      closureReason: status === 'compliant' ? 'fixed' : null,
      ...fields,
    });
  }

  function queueResult(day: number, status: 'compliant' | 'noncompliant'): RecordChange {
    jest.useFakeTimers({ now: new Date(getTime(day)) });
    const details = listDefectDetails(factory.tables)[0]!;
    const [change] = buildReinspectionChanges(details, { status, note: '', photos: [] });
    jest.useRealTimers();
    Object.assign(defect, predictDefect(defect, change!.payload));
    return change!;
  }

  function getEvidence(
    queuedChanges: RecordChange[] = [],
    scopeContractorId: string | null = null,
  ) {
    const { tables } = factory;
    const defects = listDefectDetails(tables);
    return listClearanceEvidence(tables, { scopeContractorId }, defects, queuedChanges)[0]!;
  }

  return {
    factory,
    defect,
    applyUpdate,
    addPhoto,
    reportFix,
    syncResult,
    queueResult,
    getEvidence,
  };
}

describe('the date of a result', () => {
  it('is when the inspector gave it, while it is queued', () => {
    const { queueResult, getEvidence } = createScenario();

    const change = queueResult(22, 'compliant');

    expect(getEvidence([change]).reinspectedAt).toBe(getTime(22));
  });

  it('is when the inspector gave it, after a later sync', () => {
    const { addPhoto, syncResult, getEvidence } = createScenario();
    addPhoto('reinspect', 21);

    syncResult(25, 'compliant', { reinspectedAt: getTime(22) });

    expect(getEvidence().reinspectedAt).toBe(getTime(22));
  });

  it('is omitted once a new fix follows the rejection', () => {
    const { reportFix, syncResult, getEvidence } = createScenario();
    syncResult(15, 'noncompliant', { reinspectedAt: getTime(14) });

    reportFix(18);

    expect(getEvidence().reinspectedAt).toBeUndefined();
  });

  it('is unknown for a result that was queued without its time', () => {
    const { defect, syncResult, getEvidence } = createScenario();
    syncResult(15, 'noncompliant', { reinspectedAt: getTime(14) });
    const payload = { status: 'compliant', closureReason: 'fixed' } as const;

    Object.assign(defect, predictDefect(defect, payload));

    expect(getEvidence([buildChange('defect', defect, 'upsert', payload)])).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: undefined,
    });
  });

  it('is only a time of recording for a row that was stored without the field', () => {
    const { defect, syncResult, getEvidence } = createScenario();
    syncResult(25, 'compliant');

    delete (defect as Partial<Defect>).reinspectedAt;

    expect(getEvidence()).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: getTime(25),
    });
  });

  it('is that of its photo for a result without its time', () => {
    const { addPhoto, syncResult, getEvidence } = createScenario();
    addPhoto('reinspect', 22);

    syncResult(25, 'compliant');

    expect(getEvidence().reinspectedAt).toBe(getTime(22));
  });

  it('is only a time of recording for a result without its time or a photo', () => {
    const { syncResult, applyUpdate, getEvidence } = createScenario();
    syncResult(25, 'compliant');

    applyUpdate(28, { title: 'Fissure au plafond' });

    expect(getEvidence()).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: getTime(25),
    });
  });

  it("is that of a colleague's earlier closure, which a queued one loses against", () => {
    const { syncResult, queueResult, getEvidence } = createScenario();
    syncResult(20, 'compliant');

    const change = queueResult(22, 'compliant');

    expect(getEvidence([change])).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: getTime(20),
    });
  });

  it('is not that of an earlier rejection while the latest event is not pulled', () => {
    const { defect, reportFix, syncResult, getEvidence } = createScenario();
    reportFix(12);
    syncResult(15, 'noncompliant');
    const { fixReport } = reportFix(18);

    Object.assign(defect, { status: 'noncompliant', reviewedFixReportId: fixReport.id });

    expect(getEvidence().resultRecordedAt).toBeUndefined();
  });
});

describe('the photos after', () => {
  it('are those of the accepted fix and its re-inspection, not of a rejected one', () => {
    const { addPhoto, reportFix, syncResult, getEvidence } = createScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'noncompliant');
    const { photo: fixPhoto } = reportFix(18);
    const resultPhoto = addPhoto('reinspect', 20);

    syncResult(21, 'compliant');

    expect(getEvidence().afterPhotos).toEqual([resultPhoto, fixPhoto]);
  });

  it('are none when a defect is closed after the rejection of its only fix', () => {
    const { addPhoto, reportFix, syncResult, getEvidence } = createScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'noncompliant');

    syncResult(21, 'compliant');

    expect(getEvidence()).toMatchObject({ afterPhotos: [], isFixRejected: true });
  });

  it('omit the photo of a rejection that is queued before the closure', () => {
    const { addPhoto, queueResult, getEvidence } = createScenario();
    addPhoto('reinspect', 14);

    const changes = [queueResult(15, 'noncompliant'), queueResult(16, 'compliant')];

    expect(getEvidence(changes).afterPhotos).toEqual([]);
  });

  it('include a photo taken before the sync of an earlier rejection', () => {
    const { addPhoto, syncResult, getEvidence } = createScenario();
    const photo = addPhoto('reinspect', 16);

    syncResult(20, 'noncompliant', { reinspectedAt: getTime(15) });
    syncResult(20, 'compliant', { reinspectedAt: getTime(17) });

    expect(getEvidence().afterPhotos).toEqual([photo]);
  });

  it('omit the fix of a defect that is accepted as is', () => {
    const { reportFix, syncResult, getEvidence } = createScenario();
    reportFix(12);

    syncResult(15, 'compliant', { closureReason: 'accepted_as_is' });

    expect(getEvidence().afterPhotos).toEqual([]);
  });

  it('omit the photo of a result that lost against the closure', () => {
    const { factory, defect, addPhoto, syncResult, getEvidence } = createScenario();
    syncResult(15, 'compliant');
    addPhoto('reinspect', 16);

    const fields = { kind: 'reinspection_superseded', occurredAt: getTime(17) } as const;
    createDefectEvent(factory, defect, { status: ['compliant', 'noncompliant'] }, fields);

    expect(getEvidence().afterPhotos).toEqual([]);
  });

  it('alternate with the photos before', () => {
    const { addPhoto, reportFix, getEvidence } = createScenario();
    const beforePhotos = [addPhoto('initial', 10), addPhoto('initial', 11)];
    const { photo } = reportFix(12);

    expect(listEvidencePhotos(getEvidence())).toEqual([photo, ...beforePhotos]);
  });
});

describe("a contractor's report", () => {
  const NO_EVIDENCE = { fixReport: undefined, afterPhotos: [], reinspectionNote: '' };

  it('has nothing of the rejected fix of a previous contractor', () => {
    const { factory, addPhoto, applyUpdate, reportFix, syncResult, getEvidence } = createScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'noncompliant', { reinspectionNote: 'Encore visible' });
    const contractorId = factory.createRecord('contractor').id;
    applyUpdate(16, { contractorId, status: 'open', reinspectionNote: '' });

    syncResult(21, 'compliant');

    expect(getEvidence([], contractorId)).toMatchObject(NO_EVIDENCE);
  });

  it('has nothing of the contractor that a closed defect was taken from', () => {
    const { factory, addPhoto, applyUpdate, reportFix, syncResult, getEvidence } = createScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'compliant', { reinspectionNote: 'Bien repris' });
    const contractorId = factory.createRecord('contractor').id;

    applyUpdate(16, { contractorId });

    expect(getEvidence([], contractorId)).toMatchObject(NO_EVIDENCE);
  });
});

it('quotes an open dispute', () => {
  const { factory, defect, getEvidence } = createScenario();

  recordDispute(factory, defect, 'Pas notre lot');

  expect(getEvidence().disputeNote).toBe('Pas notre lot');
});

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
    return factory.createRecord('report', { status: 'signed', createdAt: getTime(day), ...fields });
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
