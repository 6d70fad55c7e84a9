import { restoreLanguage } from '@/services/storage/storedLanguage';

import { openWorkspace, type Workspace } from './workspace';
import type { WorkspaceHost } from './workspaceHost';

function ignoreEvent(): void {}

/** Resolves to `null` when `host` already has a workspace, or when no session is stored. */
async function openHeadlessWorkspace(host: WorkspaceHost): Promise<Workspace | null> {
  if (host.findWorkspace()) return null;
  const { adapters, apiUrl, deviceStorage } = host;
  await deviceStorage.migrate();
  await restoreLanguage(deviceStorage, adapters.device);
  const user = await deviceStorage.readSignedInUser();
  const token = await adapters.tokenStore.readToken();
  if (!user || !token) return null;

  const workspace = await openWorkspace({
    adapters,
    apiUrl,
    userId: user.id,
    getToken: () => token,
    // The app gets the same 401 at its next launch, and shows Sign-in then.
    onUnauthorized: () => void Promise.allSettled([adapters.backgroundTask.unregisterTask()]),
    onReplicaUpdate: ignoreEvent,
    onActivity: ignoreEvent,
  });
  host.setWorkspace(workspace);
  workspace.syncEngine.start();
  return workspace;
}

/** Waits for a workspace that is being opened or closed. */
function waitForWorkspace(host: WorkspaceHost): Promise<Workspace | null> {
  return host.runSessionTask(async () => host.findWorkspace());
}

async function syncAndNotify({ syncEngine, fixFeed }: Workspace): Promise<void> {
  await syncEngine.syncRecords().finally(() => fixFeed.publishEvents());
  // Files come last, since the system can end the task at any time.
  await syncEngine.syncFiles();
}

async function syncCurrentWorkspace(host: WorkspaceHost): Promise<void> {
  const workspace = await waitForWorkspace(host);
  if (!workspace) return;
  const [result] = await Promise.allSettled([syncAndNotify(workspace)]);
  // A launch of the app closes the poll's workspace, and the poll then continues on the app's.
  if ((await waitForWorkspace(host)) !== workspace) return syncCurrentWorkspace(host);
  if (result.status === 'rejected') throw result.reason;
}

/** Syncs and shows the notifications. Uses the app's workspace if it is open, and needs no store. */
export async function runBackgroundPoll(host: WorkspaceHost): Promise<void> {
  const headlessWorkspace = await host.runSessionTask(() => openHeadlessWorkspace(host));
  try {
    await syncCurrentWorkspace(host);
  } finally {
    await host.runSessionTask(async () => {
      if (!headlessWorkspace || !host.isCurrentWorkspace(headlessWorkspace)) return;
      await host.closeWorkspace();
      host.setWorkspace(null);
    });
  }
}
