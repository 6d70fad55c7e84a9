import { groupBy } from '@/utils/collections';

import type { Device } from '../device';
import { listQueueEntries } from '../operations/queue';
import { collectEvidence, type Evidence } from '../oracle/evidence';
import type { ServerSnapshot } from '../serverClient';
import type { Simulation } from '../simulation';
import type { Statistics } from '../statistics';
import type { InvariantName, Violation } from '../violations';
import { findDivergentRecords, findMissingOfflineFiles } from './convergence';
import {
  findLateReassignments,
  findMiscountedEdits,
  findReopenedDefects,
  findReorderedEdits,
} from './defectHistory';
import { findOrphanedDefects, findWrongTombstones } from './deletions';
import { findMiscountedDisputeNotes, findWrongDisputeStates, findWrongReplies } from './disputes';
import {
  findLostChanges,
  findLostFiles,
  findMiscountedFixes,
  findSentFailedSaves,
  findSentUndoneActions,
  findUnknownRecords,
} from './durability';
import { findStaleFields } from './fieldValues';
import { findRefusedRecoveries, findUnjustifiedRefusals } from './refusals';
import { findForeignResults, findMisappliedRejections } from './results';
import { findDuplicateNumbers, findDuplicateRowVersions } from './uniqueness';

const SERVER_CHECKS: [InvariantName, (evidence: Evidence) => Iterable<string>][] = [
  ['nothing saved is lost', findLostChanges],
  ['nothing saved is lost', findLostFiles],
  ['nothing unsaved is sent', findSentFailedSaves],
  ['nothing unsaved is sent', findUnknownRecords],
  ['nothing undone is sent', findSentUndoneActions],
  ['changes apply exactly once', findMiscountedEdits],
  ['changes apply exactly once', findMiscountedFixes],
  ['changes apply exactly once', findMiscountedDisputeNotes],
  ['the last write wins', findStaleFields],
  ['the last write wins', findReorderedEdits],
  ['deletions follow the rules', findWrongTombstones],
  ['deletions follow the rules', findOrphanedDefects],
  ['refusals are justified', findUnjustifiedRefusals],
  ['refusals are justified', findRefusedRecoveries],
  ['numbers are unique and final', findDuplicateNumbers],
  ['compliant is final', findReopenedDefects],
  ['compliant is final', findLateReassignments],
  ['results stay with their contractor', findForeignResults],
  ['results stay with their contractor', findMisappliedRejections],
  ['disputes follow the rules', findWrongDisputeStates],
  ['disputes follow the rules', findWrongReplies],
  ['row versions are unique', findDuplicateRowVersions],
  ['no unexpected error', ({ trafficLog }) => trafficLog.serverErrors],
];

function buildViolations(invariant: InvariantName, details: Iterable<string>): Violation[] {
  return [...details].map((detail) => ({ invariant, detail }));
}

function checkDevice(device: Device, snapshot: ServerSnapshot): Promise<Violation[]> {
  return device.runInApp(async (workspace) => [
    ...buildViolations(
      'queues drain',
      listQueueEntries(workspace).map((entry) => `${device.name} keeps ${JSON.stringify(entry)}`),
    ),
    ...buildViolations('devices equal the server', findDivergentRecords(device, snapshot)),
    ...buildViolations(
      'offline files are on every device',
      await findMissingOfflineFiles(device, workspace.fileStore, snapshot),
    ),
  ]);
}

function recordTotals(statistics: Statistics, evidence: Evidence): void {
  const { journal, snapshot } = evidence;
  for (const [outcome, actions] of groupBy(journal.actions, (action) => action.outcome)) {
    statistics.setCount('Saves', outcome, actions.length);
  }
  const exemptChanges = evidence.changes.filter(({ isRecoverable }) => !isRecoverable);
  statistics.setCount('Changes', 'of unrecoverable records', exemptChanges.length);
  for (const [name, table] of Object.entries({ ...snapshot.tables, file: snapshot.fileHashes })) {
    statistics.setCount('On the server', name, Object.keys(table).length);
  }
  const events = Object.values(snapshot.tables.defect_event);
  for (const [kind, kindEvents] of groupBy(events, (event) => event.kind)) {
    statistics.setCount('History', kind, kindEvents.length);
  }
}

/** Call it after `drainQueues`. Adds what it finds to the environment's `violations`. */
export async function checkInvariants({ devices, environment }: Simulation): Promise<void> {
  const { server, journal, trafficLog, statistics, violations } = environment;
  const snapshot = await server.readSnapshot();
  const evidence = collectEvidence(journal, trafficLog, snapshot);
  for (const [invariant, findDetails] of SERVER_CHECKS) {
    violations.push(...buildViolations(invariant, findDetails(evidence)));
  }

  for (const device of devices) {
    violations.push(...(await checkDevice(device, snapshot)));
    // Again after a cold start without a network, which can show only what is in storage.
    device.killApp();
    device.connectivity.setOnline(false);
    violations.push(...(await checkDevice(device, snapshot)));
    device.connectivity.setOnline(true);
  }

  recordTotals(statistics, evidence);
}
