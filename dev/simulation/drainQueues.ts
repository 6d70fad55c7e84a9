import { discardFailedEntry, retryFailedEntries } from '@/services/sync/failedEntries';
import type { Workspace } from '@/services/sync/workspace';

import type { Device } from './device';
import { ignoreExpectedError } from './expectedErrors';
import { listFailedEntries, listQueueEntries } from './operations/queue';
import type { Simulation } from './simulation';

const MAX_ROUND_COUNT = 12;

/** Returns why `device` needs another round, or `null` when it had nothing to send. */
async function syncDevice(device: Device): Promise<string | null> {
  if (!device.isSignedIn) await device.signIn();
  try {
    return await device.runInApp(async (workspace) => {
      const findUnsentEntry = () => listQueueEntries(workspace).find(({ errorCode }) => !errorCode);
      const initialEntry = findUnsentEntry();
      await workspace.syncEngine.syncRecords();
      await workspace.syncEngine.syncFiles();
      const entry = initialEntry ?? findUnsentEntry();
      return entry ? `${device.name} has not sent ${JSON.stringify(entry)}` : null;
    });
  } catch (error) {
    ignoreExpectedError(error);
    return `the sync of ${device.name} fails with ${error}`;
  }
}

/** Syncs all devices at once, until a round in which none of them writes to the server. */
async function syncUntilIdle({ devices, environment }: Simulation): Promise<void> {
  let details: string[] = [];
  for (let round = 0; round < MAX_ROUND_COUNT; round += 1) {
    await environment.server.waitUntilIdle();
    const { writeRequestCount } = environment.trafficLog;
    details = (await Promise.all(devices.map(syncDevice))).filter((detail) => detail !== null);
    if (environment.trafficLog.writeRequestCount > writeRequestCount) {
      details.push(`the devices still write after ${MAX_ROUND_COUNT} syncs without faults`);
    }
    if (details.length === 0) return;
  }
  for (const detail of details) environment.violations.push({ invariant: 'queues drain', detail });
}

async function retryAllEntries(workspace: Workspace): Promise<void> {
  const projectIds = new Set(listFailedEntries(workspace).map(({ projectId }) => projectId));
  for (const projectId of projectIds) await retryFailedEntries(workspace.replica, projectId);
}

/** Ends all faults, retries every failed entry once, and discards those that fail again. */
export async function drainQueues(simulation: Simulation): Promise<void> {
  const { devices, environment } = simulation;
  for (const { networkFaults, storageFaults, connectivity } of devices) {
    networkFaults.isEnabled = false;
    networkFaults.deliverLateRequests();
    storageFaults.cancelFaults();
    connectivity.setOnline(true);
  }
  await syncUntilIdle(simulation);

  for (const device of devices) await device.runInApp(retryAllEntries);
  await syncUntilIdle(simulation);

  for (const device of devices) {
    await device.runInApp(async (workspace) => {
      for (const entry of listFailedEntries(workspace)) {
        environment.journal.recordDiscard(device.actor, entry);
        await discardFailedEntry(workspace, entry.id);
      }
    });
  }
  await syncUntilIdle(simulation);
}
