import {
  createAssignedDefect,
  recordDispute,
  recordFix,
  updateDefect,
} from '@/dev/testing/contractorEventFactory';
import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect } from '@/types/records';

import { buildInboxRows, listInboxItems, mergeInboxItems } from './inboxItems';

let factory: ProjectFactory;
let defect: Defect;

beforeEach(() => {
  factory = new ProjectFactory();
  defect = createAssignedDefect(factory);
});

function listOutcomes() {
  return listInboxItems(factory.tables).map(({ outcome }) => outcome);
}

/** Returns the items of a new project with a fix at each of `localTimes`. */
function createItems(...localTimes: string[]) {
  const project = new ProjectFactory();
  for (const localTime of localTimes) {
    recordFix(project, createAssignedDefect(project)).occurredAt = new Date(
      localTime,
    ).toISOString();
  }
  return listInboxItems(project.tables);
}

describe('listInboxItems', () => {
  it('omits the edits of inspectors', () => {
    createDefectEvent(factory, defect, { title: ['A', 'B'] });

    expect(listInboxItems(factory.tables)).toEqual([]);
  });

  it('omits the events of a deleted defect', () => {
    recordFix(factory, defect);
    delete factory.tables.defect[defect.id];

    expect(listInboxItems(factory.tables)).toEqual([]);
  });

  it('gives each fix its own photo', () => {
    recordFix(factory, defect);
    recordFix(factory, defect);

    const photos = listInboxItems(factory.tables).map(({ photo }) => photo);

    expect(photos).toEqual(Object.values(factory.tables.photo).reverse());
  });

  it('gives a dispute the first photo of its defect', () => {
    factory.createRecord('photo', { takenAt: '2027-01-08T10:00:00Z' });
    const firstPhoto = factory.createRecord('photo', { takenAt: '2027-01-08T09:00:00Z' });
    recordDispute(factory, defect);

    expect(listInboxItems(factory.tables)).toMatchObject([{ photo: firstPhoto }]);
  });

  it('names the sender after a reassignment', () => {
    recordDispute(factory, defect);
    const contractor = factory.createRecord('contractor', { company: 'Plâtrerie SA' });
    updateDefect(factory, defect, { contractorId: contractor.id });

    expect(listInboxItems(factory.tables)).toMatchObject([{ company: 'Peinture SA' }]);
  });
});

describe('the outcome of a fix', () => {
  it.each([
    ['pending', {}],
    ['reviewed', { status: 'compliant' }],
    ['reviewed', { status: 'noncompliant' }],
    ['reassigned', { status: 'open' }],
    ['reassigned', { status: 'compliant', contractorId: 'other-contractor' }],
  ] as const)('is %s after the update %j', (expectedOutcome, fields) => {
    recordFix(factory, defect);
    updateDefect(factory, defect, fields);

    expect(listOutcomes()).toEqual([expectedOutcome]);
  });

  it('is superseded by a later fix', () => {
    recordFix(factory, defect);
    recordFix(factory, defect);

    expect(listOutcomes()).toEqual(['pending', 'superseded']);
  });
});

describe('the outcome of a dispute', () => {
  it('is maintained after a reply', () => {
    const { id } = recordDispute(factory, defect);
    updateDefect(factory, defect, { isDisputed: false, answeredDisputeId: id });

    expect(listOutcomes()).toEqual(['maintained']);
  });

  it('is pending when the reply was to an earlier dispute', () => {
    const { id } = recordDispute(factory, defect);
    updateDefect(factory, defect, { isDisputed: false, answeredDisputeId: id });
    recordDispute(factory, defect);

    expect(listOutcomes()).toEqual(['pending', 'superseded']);
  });

  it('is superseded by a fix', () => {
    recordDispute(factory, defect);
    recordFix(factory, defect);

    expect(listOutcomes()).toEqual(['pending', 'superseded']);
  });
});

it('merges projects by time, newest first', () => {
  const items = mergeInboxItems([
    createItems('2027-01-12T08:00', '2027-01-12T10:00'),
    createItems('2027-01-12T09:00'),
  ]);

  expect(items.map(({ occurredAtMs }) => new Date(occurredAtMs).getHours())).toEqual([10, 9, 8]);
});

it('starts a day at midnight on site', () => {
  const items = createItems('2027-01-11T22:59Z', '2027-01-11T23:00Z', '2027-01-12T17:00Z');

  expect(buildInboxRows(items)).toMatchObject([
    { day: '2027-01-12' },
    { isFirst: true, isLast: false },
    { isFirst: false, isLast: true },
    { day: '2027-01-11' },
    { isFirst: true, isLast: true },
  ]);
});
