import {
  createAssignedDefect,
  recordDispute,
  recordFix,
  updateDefect,
} from '@/dev/testing/contractorEventFactory';
import { openProjectReplica, openTestReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import type { Defect } from '@/types/records';

import { FixFeed } from './fixFeed';
import type { LocalData } from './localData';
import { pullChanges } from './pullChanges';
import { recoverLostData } from './recovery';

let factory: ProjectFactory;
let defect: Defect;

beforeEach(() => {
  factory = new ProjectFactory();
  defect = createAssignedDefect(factory);
});

function buildPage(changes = factory.records, hasMore = false) {
  return { changes, projectIds: [factory.projectId], cursor: 'cursor', hasMore };
}

function pullRecords(device: LocalData, changes = factory.records) {
  return pullChanges({ pullChanges: async () => buildPage(changes) }, device);
}

/** Stores `changes` as a first page, after which the connection fails. */
async function pullFirstPage(device: LocalData, changes = factory.records) {
  const api = { pullChanges: jest.fn().mockRejectedValue(new Error('Network Error')) };
  api.pullChanges.mockResolvedValueOnce(buildPage(changes, true));
  await Promise.allSettled([pullChanges(api, device)]);
}

/** Resolves to the event ids of each call of a listener. */
async function publishEvents({ replica }: LocalData) {
  const batches: string[][] = [];
  const feed = new FixFeed(replica);
  feed.subscribe((items) => void batches.push(items.map(({ event }) => event.id)));
  await Promise.all([feed.publishEvents(), feed.publishEvents()]);
  return batches;
}

it('publishes the fixes and disputes of one pull together', async () => {
  const device = await openProjectReplica(factory);
  const fix = recordFix(factory, defect);
  const dispute = recordDispute(factory, createAssignedDefect(factory));
  await pullRecords(device);

  expect(await publishEvents(device)).toEqual([[dispute.id, fix.id]]);
});

it('does not publish an event again after a relaunch', async () => {
  const device = await openProjectReplica(factory);
  recordFix(factory, defect);
  await pullRecords(device);
  await publishEvents(device);

  const relaunchedDevice = await openTestReplica(device.store);
  await pullRecords(relaunchedDevice);

  expect(await publishEvents(relaunchedDevice)).toEqual([]);
});

it('publishes an event that was pulled just before a kill', async () => {
  const device = await openProjectReplica(factory);
  const fix = recordFix(factory, defect);
  await pullRecords(device);

  expect(await publishEvents(await openTestReplica(device.store))).toEqual([[fix.id]]);
});

it('waits for the last page of a pull', async () => {
  const device = await openProjectReplica(factory);
  const fix = recordFix(factory, defect);
  await pullFirstPage(device);
  expect(await publishEvents(device)).toEqual([]);

  await pullRecords(device, []);

  expect(await publishEvents(device)).toEqual([[fix.id]]);
});

it('skips a fix that a colleague has already reviewed', async () => {
  const device = await openProjectReplica(factory);
  recordFix(factory, defect);
  updateDefect(factory, defect, { status: 'compliant' });
  await pullRecords(device);

  expect(await publishEvents(device)).toEqual([]);
});

it('skips the history on a new device', async () => {
  recordFix(factory, defect);
  const device = await openTestReplica();
  await pullRecords(device);

  expect(await publishEvents(device)).toEqual([]);
});

it('skips the history of a joined project whose first pull spans a relaunch', async () => {
  const device = await openProjectReplica(new ProjectFactory());
  await pullFirstPage(device);
  recordFix(factory, defect);

  const relaunchedDevice = await openTestReplica(device.store);
  await pullRecords(relaunchedDevice);

  expect(await publishEvents(relaunchedDevice)).toEqual([]);
});

it('publishes a fix that follows the first pull', async () => {
  const device = await openTestReplica();
  await pullRecords(device);
  const fix = recordFix(factory, defect);
  await pullRecords(device);

  expect(await publishEvents(device)).toEqual([[fix.id]]);
});

it('publishes only the unknown events after a restore from backup', async () => {
  recordFix(factory, defect);
  const device = await openProjectReplica(factory);
  const newFix = recordFix(factory, createAssignedDefect(factory));
  const api = { pullChanges: async () => buildPage(), listFileKeys: async () => [] };

  await recoverLostData({ ...device, api, userId: TEST_USER.id });

  expect(await publishEvents(device)).toEqual([[newFix.id]]);
});
