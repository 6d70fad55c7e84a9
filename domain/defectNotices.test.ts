import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { createNotice, createRecipient } from '@/dev/testing/noticeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { RecordChange } from '@/types/sync';

import { buildChange, buildUpdate } from './changes';
import { collectReopenedDefectIds, indexReopeningTimes } from './defectNoticeCoverage';
import {
  buildNoticeSummaries,
  countMissingPhotos,
  countSendableDefects,
  findOverallStatus,
  isLinkUnused,
  partitionRecipients,
} from './defectNotices';

// The factory's notices date from 2027-01-08.
const EARLIER = '2027-01-05T09:00:00Z';
const LATER = '2027-01-15T09:00:00Z';

let factory: ProjectFactory;
beforeEach(() => {
  factory = new ProjectFactory();
});

function listSummaries(queuedChanges: RecordChange[] = []) {
  const summaries = buildNoticeSummaries(factory.tables, {
    latestMsByDefectId: indexReopeningTimes(factory.tables.defect_event),
    queuedDefectIds: collectReopenedDefectIds(queuedChanges),
  });
  return [...summaries.values()];
}

function listUnsentCounts(queuedChanges?: RecordChange[]) {
  return listSummaries(queuedChanges).map(({ unsentCount }) => unsentCount);
}

describe('the count of unsent defects', () => {
  it.each([
    ['open', 1],
    ['noncompliant', 1],
    ['fix_reported', 0],
    ['compliant', 0],
  ] as const)('of an unlisted %s defect is %i', (status, expectedCount) => {
    createRecipient(factory, {}, { status });

    expect(listUnsentCounts()).toEqual([expectedCount]);
  });

  it.each([
    ['sent', 0],
    ['queued', 0],
    ['failed', 1],
  ] as const)('after a %s notice is %i', (status, expectedCount) => {
    createNotice(factory, [createRecipient(factory).defect], { status });

    expect(listUnsentCounts()).toEqual([expectedCount]);
  });

  it.each([
    ['a link replaced after the notice', 1, { linkReplacedAt: LATER }],
    ['a link replaced before the notice', 0, { linkReplacedAt: EARLIER }],
    ['a corrected address', 1, { email: 'bureau@peinture.example' }],
    ['the same address in capitals', 0, { email: 'Contact@Peinture.example' }],
  ])('with %s is %i', (_, expectedCount, contractorFields) => {
    createNotice(factory, [createRecipient(factory, contractorFields).defect]);

    expect(listUnsentCounts()).toEqual([expectedCount]);
  });

  it.each([
    ['status', LATER, 1],
    ['status', EARLIER, 0],
    ['contractorId', LATER, 1],
    ['title', LATER, 0],
  ])('after a change of %s at %s is %i', (field, occurredAt, expectedCount) => {
    const { defect } = createRecipient(factory);
    createNotice(factory, [defect]);
    createDefectEvent(factory, defect, { [field]: ['old', 'new'] }, { occurredAt });

    expect(listUnsentCounts()).toEqual([expectedCount]);
  });

  it('includes a defect whose non-compliant result is still queued', () => {
    const { defect } = createRecipient(factory);
    createNotice(factory, [defect]);

    expect(listUnsentCounts([buildUpdate('defect', defect, { status: 'noncompliant' })])).toEqual([
      1,
    ]);
  });

  it('includes a defect whose due date has changed', () => {
    const { defect } = createRecipient(factory, {}, { dueDate: '2027-02-12' });
    createNotice(factory, [{ ...defect, dueDate: '2027-01-29' }]);

    expect(listUnsentCounts()).toEqual([1]);
  });

  it('includes a defect that was sent only to its previous contractor', () => {
    const { defect } = createRecipient(factory, { company: 'A' });
    const previousContractor = factory.createRecord('contractor', { company: 'B' });
    createNotice(factory, [defect], { contractorId: previousContractor.id });

    expect(listUnsentCounts()).toEqual([1, 0]);
  });

  it('ignores a failed notice that follows a sent one', () => {
    const { defect } = createRecipient(factory);
    createNotice(factory, [defect]);
    createNotice(factory, [defect], { status: 'failed', createdAt: LATER });

    expect(listUnsentCounts()).toEqual([0]);
  });

  it('combines a list with a later reminder', () => {
    const { contractor, defect } = createRecipient(factory);
    const overdueDefect = factory.createRecord('defect', { contractorId: contractor.id });
    createNotice(factory, [defect]);
    createNotice(factory, [overdueDefect], { kind: 'reminder', createdAt: LATER });

    expect(listUnsentCounts()).toEqual([0]);
  });
});

it('lists the newest notice first', () => {
  for (const createdAt of [EARLIER, LATER]) createNotice(factory, [], { createdAt });

  expect(listSummaries()[0].notices).toMatchObject([{ createdAt: LATER }, { createdAt: EARLIER }]);
});

it.each([
  ['no_email', { email: null }, {}],
  ['link_revoked', { linkActive: false }, {}],
  ['no_open_defects', {}, { status: 'compliant' }],
] as const)('excludes a contractor for %s', (reason, contractorFields, defectFields) => {
  const { contractor } = createRecipient(factory, contractorFields, defectFields);

  expect(partitionRecipients(listSummaries(), [])).toEqual({
    recipients: [],
    exclusions: [{ contractorId: contractor.id, reason }],
  });
});

it('excludes a contractor whose new address the server has refused', () => {
  const { contractor } = createRecipient(factory);
  const change = buildChange('contractor', contractor, 'upsert', { email: contractor.email });

  const { exclusions } = partitionRecipients(listSummaries(), [{ ...change, id: 1, attempts: 1 }]);

  expect(exclusions).toMatchObject([{ reason: 'invalid_email' }]);
});

it('accepts an unsynced contractor as a recipient', () => {
  createRecipient(factory, { rowVersion: 0, linkActive: false });

  expect(partitionRecipients(listSummaries(), []).recipients).toHaveLength(1);
});

it('does not count the defects of a contractor without an address as sendable', () => {
  createRecipient(factory);
  createRecipient(factory, { email: null });

  expect(countSendableDefects(listSummaries())).toBe(1);
});

it.each([
  ['a sent notice', false, 'sent', {}],
  ['a failed notice', true, 'failed', {}],
  ['a failed notice and a visit', false, 'failed', { linkOpenedAt: LATER }],
  ['its replacement', true, 'sent', { linkReplacedAt: LATER }],
] as const)('isLinkUnused after %s is %p', (_, expected, status, contractorFields) => {
  createNotice(factory, [createRecipient(factory, contractorFields).defect], { status });

  expect(listSummaries().map(isLinkUnused)).toEqual([expected]);
});

it('counts only the missing photos of the selected contractors', () => {
  const { contractor } = createRecipient(factory);
  factory.createRecord('photo', { uploaded: true });
  factory.createRecord('photo', { uploaded: false });
  createRecipient(factory);
  factory.createRecord('photo', { uploaded: false });

  expect(countMissingPhotos(factory.tables, [contractor.id])).toBe(1);
});

it('reports a batch with one failed notice as failed', () => {
  const notices = (['sent', 'failed', 'queued'] as const).map((status) =>
    createNotice(factory, [], { status }),
  );

  expect(findOverallStatus(notices)).toBe('failed');
});
