import type { FileReference } from '@/types/sync';

import type { Device } from '../device';
import type { Simulation } from '../simulation';

/** What the devices have in their storage, taken together. */
interface DeviceData {
  rowVersionsByRecordId: Record<string, number>;
  queuedChangeIds: Set<string>;
  fileKeys: Set<string>;
  cursors: (string | null)[];
}

async function readDeviceData(devices: Device[], files: FileReference[]): Promise<DeviceData> {
  const rowVersionsByRecordId: Record<string, number> = {};
  const queuedChangeIds = new Set<string>();
  const fileKeys = new Set<string>();
  const cursors: DeviceData['cursors'] = [];
  for (const device of devices) {
    // A new launch has no reply left to store.
    device.killApp();
    await device.runInApp(async ({ replica, fileStore }) => {
      for (const { id, rowVersion } of replica.listConfirmedRecords().map(({ record }) => record)) {
        rowVersionsByRecordId[id] = Math.max(rowVersionsByRecordId[id] ?? 0, rowVersion);
      }
      for (const { changeId } of replica.listChanges()) queuedChangeIds.add(changeId);
      for (const file of files) if (await fileStore.hasFile(file)) fileKeys.add(file.key);
      cursors.push(replica.getValues().cursor);
    });
  }
  return { rowVersionsByRecordId, queuedChangeIds, fileKeys, cursors };
}

/** A project leaves a device when access ends, so some lost data is on no device any more. */
async function recordUnrecoverableData({ devices, environment }: Simulation): Promise<void> {
  const { server, journal, trafficLog, statistics } = environment;
  const { tables, fileHashes } = await server.readSnapshot();
  const lostFiles = journal.actions
    .flatMap(({ files }) => files)
    .filter(({ key }) => !(key in fileHashes));
  const deviceData = await readDeviceData(devices, lostFiles);
  journal.expiredCursors = deviceData.cursors;

  for (const { key } of lostFiles) {
    if (!deviceData.fileKeys.has(key)) journal.unrecoverableIds.add(key);
  }
  for (const { changeId, entityId } of journal.actions.flatMap(({ changes }) => changes)) {
    const delivery = trafficLog.deliveriesByChangeId.get(changeId);
    if (!delivery?.isRolledBack) continue;
    const isOnDevice =
      deviceData.queuedChangeIds.has(changeId) ||
      (deviceData.rowVersionsByRecordId[entityId] ?? 0) >= delivery.acceptedRowVersion;
    statistics.incrementCount('Changes', isOnDevice ? 'rolled back' : 'rolled back, on no device');
    if (!isOnDevice) journal.unrecoverableIds.add(entityId);
  }

  // Fix reports and disputes are server-owned, so no device sends the lost ones again.
  journal.fixNotes = Object.values(tables.fix_report).map(({ note }) => note);
  journal.disputeNotes = Object.values(tables.defect_event)
    .filter(({ kind }) => kind === 'disputed')
    .map(({ note }) => note);
  for (const { screen } of devices) screen.defectMonitor.markLostDefects(tables.defect);
}

export async function backUpDatabase({ environment }: Simulation): Promise<void> {
  const { server, trafficLog } = environment;
  await server.runDuringDowntime(async () => {
    await server.createBackup();
    trafficLog.recordBackup();
  });
}

export async function restoreDatabase(simulation: Simulation): Promise<void> {
  const { server, trafficLog, statistics } = simulation.environment;
  await server.runDuringDowntime(async () => {
    await server.restoreBackup();
    trafficLog.recordRestore();
    await recordUnrecoverableData(simulation);
  });
  statistics.incrementCount('Faults', 'restore from backup');
}
