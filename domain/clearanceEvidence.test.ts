import { createClearanceScenario, getJanuaryTime } from '@/dev/testing/clearanceScenario';
import { recordDispute } from '@/dev/testing/contractorEventFactory';
import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import type { Defect } from '@/types/records';

import { buildChange } from './changes';
import { listEvidencePhotos } from './clearanceEvidence';
import { predictDefect } from './defectPrediction';

describe('the date of a result', () => {
  it('is when the inspector recorded it, while it is queued', () => {
    const { queueResult, getEvidence } = createClearanceScenario();

    const change = queueResult(22, 'compliant');

    expect(getEvidence([change]).reinspectedAt).toBe(getJanuaryTime(22));
  });

  it('is when the inspector recorded it, after a later sync', () => {
    const { addPhoto, syncResult, getEvidence } = createClearanceScenario();
    addPhoto('reinspect', 21);

    syncResult(25, 'compliant', { reinspectedAt: getJanuaryTime(22) });

    expect(getEvidence().reinspectedAt).toBe(getJanuaryTime(22));
  });

  it('is omitted once a new fix follows the rejection', () => {
    const { reportFix, syncResult, getEvidence } = createClearanceScenario();
    syncResult(15, 'noncompliant', { reinspectedAt: getJanuaryTime(14) });

    reportFix(18);

    expect(getEvidence().reinspectedAt).toBeUndefined();
  });

  it('is unknown for a result that was queued without its time', () => {
    const { defect, syncResult, getEvidence } = createClearanceScenario();
    syncResult(15, 'noncompliant', { reinspectedAt: getJanuaryTime(14) });
    const payload = { status: 'compliant', closureReason: 'fixed' } as const;

    Object.assign(defect, predictDefect(defect, payload));

    expect(getEvidence([buildChange('defect', defect, 'upsert', payload)])).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: undefined,
    });
  });

  it('is only a time of recording for a row that was stored without the field', () => {
    const { defect, syncResult, getEvidence } = createClearanceScenario();
    syncResult(25, 'compliant');

    delete (defect as Partial<Defect>).reinspectedAt;

    expect(getEvidence()).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: getJanuaryTime(25),
    });
  });

  it('is that of its photo for a result without its time', () => {
    const { addPhoto, syncResult, getEvidence } = createClearanceScenario();
    addPhoto('reinspect', 22);

    syncResult(25, 'compliant');

    expect(getEvidence().reinspectedAt).toBe(getJanuaryTime(22));
  });

  it('is only a time of recording for a result without its time or a photo', () => {
    const { syncResult, applyUpdate, getEvidence } = createClearanceScenario();
    syncResult(25, 'compliant');

    applyUpdate(28, { title: 'Fissure au plafond' });

    expect(getEvidence()).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: getJanuaryTime(25),
    });
  });

  it("is that of a colleague's earlier closure, which a queued one loses against", () => {
    const { syncResult, queueResult, getEvidence } = createClearanceScenario();
    syncResult(20, 'compliant');

    const change = queueResult(22, 'compliant');

    expect(getEvidence([change])).toMatchObject({
      reinspectedAt: undefined,
      resultRecordedAt: getJanuaryTime(20),
    });
  });

  it('is not that of an earlier rejection while the latest event is not pulled', () => {
    const { defect, reportFix, syncResult, getEvidence } = createClearanceScenario();
    reportFix(12);
    syncResult(15, 'noncompliant');
    const { fixReport } = reportFix(18);

    Object.assign(defect, { status: 'noncompliant', reviewedFixReportId: fixReport.id });

    expect(getEvidence().resultRecordedAt).toBeUndefined();
  });
});

describe('the photos after', () => {
  it('are those of the accepted fix and its re-inspection, not of a rejected one', () => {
    const { addPhoto, reportFix, syncResult, getEvidence } = createClearanceScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'noncompliant');
    const { photo: fixPhoto } = reportFix(18);
    const resultPhoto = addPhoto('reinspect', 20);

    syncResult(21, 'compliant');

    expect(getEvidence().afterPhotos).toEqual([resultPhoto, fixPhoto]);
  });

  it('are none when a defect is closed after the rejection of its only fix', () => {
    const { addPhoto, reportFix, syncResult, getEvidence } = createClearanceScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'noncompliant');

    syncResult(21, 'compliant');

    expect(getEvidence()).toMatchObject({ afterPhotos: [], isFixRejected: true });
  });

  it('omit the photo of a rejection that is queued before the closure', () => {
    const { addPhoto, queueResult, getEvidence } = createClearanceScenario();
    addPhoto('reinspect', 14);

    const changes = [queueResult(15, 'noncompliant'), queueResult(16, 'compliant')];

    expect(getEvidence(changes).afterPhotos).toEqual([]);
  });

  it('include a photo taken before the sync of an earlier rejection', () => {
    const { addPhoto, syncResult, getEvidence } = createClearanceScenario();
    const photo = addPhoto('reinspect', 16);

    syncResult(20, 'noncompliant', { reinspectedAt: getJanuaryTime(15) });
    syncResult(20, 'compliant', { reinspectedAt: getJanuaryTime(17) });

    expect(getEvidence().afterPhotos).toEqual([photo]);
  });

  it('omit the fix of a defect that is accepted as is', () => {
    const { reportFix, syncResult, getEvidence } = createClearanceScenario();
    reportFix(12);

    syncResult(15, 'compliant', { closureReason: 'accepted_as_is' });

    expect(getEvidence().afterPhotos).toEqual([]);
  });

  it('omit the photo of a result that lost against the closure', () => {
    const { factory, defect, addPhoto, syncResult, getEvidence } = createClearanceScenario();
    syncResult(15, 'compliant');
    addPhoto('reinspect', 16);

    const fields = { kind: 'reinspection_superseded', occurredAt: getJanuaryTime(17) } as const;
    createDefectEvent(factory, defect, { status: ['compliant', 'noncompliant'] }, fields);

    expect(getEvidence().afterPhotos).toEqual([]);
  });

  it('alternate with the photos before', () => {
    const { addPhoto, reportFix, getEvidence } = createClearanceScenario();
    const beforePhotos = [addPhoto('initial', 10), addPhoto('initial', 11)];
    const { photo } = reportFix(12);

    expect(listEvidencePhotos(getEvidence())).toEqual([photo, ...beforePhotos]);
  });
});

describe("a contractor's report", () => {
  const NO_EVIDENCE = { fixReport: undefined, afterPhotos: [], reinspectionNote: '' };

  it('has nothing of the rejected fix of a previous contractor', () => {
    const { factory, addPhoto, applyUpdate, reportFix, syncResult, getEvidence } =
      createClearanceScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'noncompliant', { reinspectionNote: 'Encore visible' });
    const contractorId = factory.createRecord('contractor').id;
    applyUpdate(16, { contractorId, status: 'open', reinspectionNote: '' });

    syncResult(21, 'compliant');

    expect(getEvidence([], contractorId)).toMatchObject(NO_EVIDENCE);
  });

  it('has nothing of the contractor that a closed defect was taken from', () => {
    const { factory, addPhoto, applyUpdate, reportFix, syncResult, getEvidence } =
      createClearanceScenario();
    reportFix(12);
    addPhoto('reinspect', 14);
    syncResult(15, 'compliant', { reinspectionNote: 'Bien repris' });
    const contractorId = factory.createRecord('contractor').id;

    applyUpdate(16, { contractorId });

    expect(getEvidence([], contractorId)).toMatchObject(NO_EVIDENCE);
  });
});

it('quotes an open dispute', () => {
  const { factory, defect, getEvidence } = createClearanceScenario();

  recordDispute(factory, defect, 'Pas notre lot');

  expect(getEvidence().disputeNote).toBe('Pas notre lot');
});
