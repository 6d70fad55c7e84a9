import { i18n } from '@/locales';
import type { ProjectSyncState } from '@/types/sync';

import {
  describeLastSync,
  describeNumberChanges,
  describeOfflineReadiness,
  describePendingEntries,
  findSyncWarning,
  getSyncHeadline,
  getSyncSummary,
} from './stateDescriptions';

type StateCase = [Partial<ProjectSyncState>, string];

const t = i18n.getFixedT('en');

function buildState(fields: Partial<ProjectSyncState>): ProjectSyncState {
  return {
    connectionStatus: 'online',
    lastSyncedAt: null,
    pendingChangeCount: 0,
    pendingFileCount: 0,
    failedCount: 0,
    downloadableCount: 0,
    unavailableCount: 0,
    uploadProgress: null,
    isReadyOffline: false,
    isReadOnly: false,
    ...fields,
  };
}

jest.useFakeTimers({ now: new Date('2027-01-08T12:00+01:00') });

it.each<StateCase>([
  [{}, 'Up to date'],
  [{ connectionStatus: 'offline' }, 'Offline'],
  [{ connectionStatus: 'offline', pendingChangeCount: 2, pendingFileCount: 3 }, '5 to sync'],
  [{ pendingChangeCount: 2, failedCount: 1 }, '1 refused'],
  [{ connectionStatus: 'storageFailed', failedCount: 1 }, 'Phone full'],
  [{ connectionStatus: 'unauthorized', pendingChangeCount: 2 }, 'Session expired'],
  [{ isReadOnly: true, failedCount: 1 }, 'Access ended'],
])('labels the badge of %j "%s"', (fields, expectedLabel) => {
  expect(getSyncSummary(buildState(fields), t).label).toBe(expectedLabel);
});

it.each<StateCase>([
  [{ connectionStatus: 'offline' }, 'You can keep working'],
  [{ connectionStatus: 'offline', pendingChangeCount: 2 }, '2 changes will be sent'],
  [{ connectionStatus: 'offline', failedCount: 1 }, '1 item was refused'],
  [{ connectionStatus: 'failing', pendingFileCount: 1 }, 'Server unavailable'],
  [{ connectionStatus: 'storageFailed' }, 'Free up space'],
  [{ connectionStatus: 'unauthorized' }, 'Sign in again'],
])('warns of %j with "%s"', (fields, expectedText) => {
  expect(findSyncWarning(buildState(fields), t)?.message).toContain(expectedText);
});

it('does not warn while changes are being sent', () => {
  expect(findSyncWarning(buildState({ pendingChangeCount: 2 }), t)).toBeNull();
});

it.each([
  [null, 'Not yet on this phone'],
  ['2027-01-08T09:05+01:00', 'Today at 09:05'],
  ['2027-01-07T23:50+01:00', 'Yesterday at 23:50'],
  ['2027-01-05T14:30+01:00', 'On 05.01.2027 at 14:30'],
])('describes the last sync at %s as "%s"', (lastSyncedAt, expectedText) => {
  expect(describeLastSync(lastSyncedAt, t)).toBe(expectedText);
});

it.each<StateCase>([
  [{ failedCount: 1 }, 'Nothing is waiting'],
  [{ pendingChangeCount: 1, pendingFileCount: 2 }, '1 change · 2 files'],
])('describes the queues of %j as "%s"', (fields, expectedText) => {
  expect(describePendingEntries(buildState(fields), t)).toBe(expectedText);
});

it.each<StateCase>([
  [{ isReadyOffline: true }, 'Ready: the project opens without a network'],
  [{ downloadableCount: 3 }, '3 files to download'],
  [{ unavailableCount: 1 }, '1 file that another phone has not sent yet'],
  [{}, 'The project is not fully synced yet'],
])('describes the offline readiness of %j as "%s"', (fields, expectedText) => {
  expect(describeOfflineReadiness(buildState(fields), t)).toBe(expectedText);
});

it.each<StateCase>([
  [{}, 'Online'],
  [{ failedCount: 1 }, 'Sync incomplete'],
  [{ connectionStatus: 'offline', failedCount: 1 }, 'Offline'],
])('titles the sheet of %j "%s"', (fields, expectedTitle) => {
  expect(getSyncHeadline(buildState(fields), t).title).toBe(expectedTitle);
});

it('counts waiting and failed entries as unsent when access has ended', () => {
  const state = buildState({ isReadOnly: true, pendingFileCount: 1, failedCount: 2 });

  expect(getSyncHeadline(state, t).message).toContain('3 unsent items');
});

describe('describeNumberChanges', () => {
  const change = {
    projectId: 'project-id',
    defectId: 'defect-id',
    previousNumber: 12,
    wasProvisional: true,
    number: 14,
  };

  it('gives both numbers of a single change', () => {
    expect(describeNumberChanges([change], t)).toBe('Defect No. 12* is now No. 14.');
  });

  it('counts several changes', () => {
    expect(describeNumberChanges([change, change], t)).toBe('2 defects have new numbers.');
  });
});
