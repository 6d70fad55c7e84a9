import { createDefectEvent, type ValuePairs } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect } from '@/types/records';
import type { PendingChange, RecordChange } from '@/types/sync';

import { buildChange, buildDeletion, buildUpdate } from './changes';
import { buildDefectHistory, type DefectEvent } from './defectHistory';
import { listQueuedEntries, type RecordLookup } from './defectHistoryQueue';

const LATER_TIME = '2027-01-20T10:00:00Z';

let factory: ProjectFactory;
let defect: Defect;

beforeEach(() => {
  factory = new ProjectFactory();
  defect = factory.createRecord('defect');
});

function addEvent(valuePairs: ValuePairs, fields?: Partial<DefectEvent>) {
  return createDefectEvent(factory, defect, valuePairs, fields);
}

function getHistory(...changes: (RecordChange & Partial<PendingChange>)[]) {
  const queue = changes.map((change, id) => ({ id, attempts: 0, ...change }));
  const findRecord: RecordLookup = (entity, id) => factory.tables[entity][id];
  const queuedEntries = listQueuedEntries(defect, queue, 'Inspectrice', findRecord);
  return buildDefectHistory(defect, Object.values(factory.tables.defect_event), queuedEntries);
}

describe('events', () => {
  it('sorts by row version, newest first, whatever the clock says', () => {
    const firstEvent = addEvent({ title: ['A', 'B'] }, { occurredAt: LATER_TIME });
    const secondEvent = addEvent({ title: ['B', 'C'] });

    expect(getHistory().map(({ id }) => id)).toEqual([secondEvent.id, firstEvent.id, defect.id]);
  });

  it('omits the events of another defect', () => {
    createDefectEvent(factory, factory.createRecord('defect'), { title: ['A', 'B'] });

    expect(getHistory()).toMatchObject([{ kind: 'created' }]);
  });

  it('dates the creation by the defect, not by its sync', () => {
    addEvent({}, { kind: 'created', occurredAt: LATER_TIME });

    expect(getHistory()).toMatchObject([{ actorName: 'Architecte', occurredAt: defect.createdAt }]);
  });

  it.each(['compliant', 'noncompliant'])('identifies a %s result with its note', (status) => {
    addEvent({ status: ['open', status], reinspectionNote: ['', 'Vu'] });

    expect(getHistory()[0]).toMatchObject({ kind: status, note: 'Vu' });
  });

  it.each(['accepted_as_is', 'duplicate'])('identifies a closure as %s', (reason) => {
    addEvent({ status: ['open', 'compliant'], closureReason: [null, reason] });

    expect(getHistory()[0]).toMatchObject({ kind: reason });
  });

  it('identifies a closure that lost against an earlier one', () => {
    addEvent({ closureReason: ['duplicate', 'fixed'] }, { kind: 'reinspection_superseded' });

    expect(getHistory()[0]).toMatchObject({ kind: 'closure_superseded' });
  });

  it('identifies a result that repeats the status', () => {
    addEvent({ status: ['open', 'noncompliant'] });
    addEvent({ reinspectionNote: ['', 'Toujours visible'] });

    expect(getHistory()[0]).toMatchObject({ kind: 'noncompliant', note: 'Toujours visible' });
  });

  it('identifies a result that changes only its time, and shows that time', () => {
    addEvent({ status: ['open', 'noncompliant'] });
    addEvent({ reinspectedAt: [null, '2027-01-22T10:00:00Z'] });

    expect(getHistory()[0]).toMatchObject({
      kind: 'noncompliant',
      occurredAt: '2027-01-22T10:00:00Z',
    });
  });

  it('does not take a reassignment that clears a result for another result', () => {
    addEvent({ status: ['open', 'noncompliant'], reinspectionNote: ['', 'Coulures'] });
    addEvent({
      contractorId: ['painter-id', 'tiler-id'],
      status: ['noncompliant', 'open'],
      reinspectionNote: ['Coulures', ''],
    });

    expect(getHistory().slice(0, 2)).toMatchObject([
      { kind: 'updated' },
      { kind: 'noncompliant', note: 'Coulures' },
    ]);
  });

  it('keeps the note of a result that repeats it', () => {
    addEvent({ status: ['open', 'noncompliant'], reinspectionNote: ['', 'Coulures'] });
    addEvent({ status: ['fix_reported', 'noncompliant'] });

    expect(getHistory()[0].note).toBe('Coulures');
  });

  it('merges the photo events of one edit into it', () => {
    addEvent({ title: ['A', 'B'] });
    addEvent({ photo: [null, 'first-id'] });
    addEvent({ photo: ['second-id', null] });

    expect(getHistory()[0].changes).toHaveLength(3);
  });

  it.each([{ actorName: 'Collègue' }, { occurredAt: LATER_TIME }])(
    'does not merge a photo event with %j',
    (fields) => {
      addEvent({ title: ['A', 'B'] });
      addEvent({ photo: ['photo-id', null] }, fields);

      expect(getHistory()).toHaveLength(3);
    },
  );
});

describe('queued changes', () => {
  it('lists a reply to a dispute with its text', () => {
    const fields = { disputeReply: 'Voir le contrat', answeredDisputeId: 'dispute-id' };

    expect(getHistory(buildUpdate('defect', defect, fields))[0]).toMatchObject({
      kind: 'dispute_answered',
      note: 'Voir le contrat',
      queueStatus: 'pending',
    });
  });

  function buildPhotoCreation(takenAt: string): RecordChange {
    const photo = factory.createRecord('photo', { takenAt });
    return { ...buildChange('photo', photo, 'upsert', {}), optimisticRecord: photo };
  }

  it('marks a queued creation as pending', () => {
    const creation = { ...buildChange('defect', defect, 'upsert', {}), optimisticRecord: defect };

    expect(getHistory(creation)).toMatchObject([
      { kind: 'created', actorName: 'Inspectrice', queueStatus: 'pending' },
    ]);
  });

  it('takes the old value of an edit from the edit before it', () => {
    const [entry] = getHistory(
      buildUpdate('defect', defect, { priority: 'high' }),
      buildUpdate('defect', defect, { priority: 'low' }),
    );

    expect(entry.changes).toEqual([{ field: 'priority', oldValue: 'high', newValue: 'low' }]);
  });

  it('marks a refused change as failed', () => {
    const [entry] = getHistory({ ...buildDeletion('defect', defect), errorCode: 'record_in_use' });

    expect(entry).toMatchObject({ kind: 'deleted', queueStatus: 'failed' });
  });

  it('omits a photo that the defect was saved with', () => {
    expect(getHistory(buildPhotoCreation(defect.createdAt))).toHaveLength(1);
  });

  it('lists a photo that was added later', () => {
    const [entry] = getHistory(buildPhotoCreation(LATER_TIME));

    expect(entry.changes).toMatchObject([{ field: 'photo', oldValue: null }]);
  });

  it('lists a removed photo', () => {
    const [entry] = getHistory(buildDeletion('photo', factory.createRecord('photo')));

    expect(entry.changes).toMatchObject([{ field: 'photo', newValue: null }]);
  });
});
