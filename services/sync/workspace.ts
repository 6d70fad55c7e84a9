import type { Adapters } from '@/services/adapters';
import { ApiClient } from '@/services/api/apiClient';
import { FileStore } from '@/services/files/fileStore';
import { AccountStorage } from '@/services/storage/accountStorage';
import type { SyncActivity } from '@/types/sync';

import { FileTransfers } from './fileTransfers';
import { FixFeed } from './fixFeed';
import type { LocalData } from './localData';
import { Replica, type ReplicaUpdate } from './replica';
import { SyncEngine } from './syncEngine';

/** The services of one signed-in account. */
export interface Workspace extends LocalData {
  api: ApiClient;
  fileTransfers: FileTransfers;
  fixFeed: FixFeed;
  syncEngine: SyncEngine;
  /** Stops syncing and aborts its requests. No listener is called afterwards. */
  close(): void;
}

export interface WorkspaceListeners {
  onReplicaUpdate(update: ReplicaUpdate): void;
  onActivity(activity: SyncActivity): void;
}

interface WorkspaceOptions extends WorkspaceListeners {
  adapters: Pick<Adapters, 'fileSystem' | 'networkMonitor' | 'openKeyValueStore'>;
  apiUrl: string;
  userId: string;
  getToken(): string;
  onUnauthorized(): void;
}

function logPublicationFailure(error: unknown): void {
  console.warn('Cannot publish the pulled fixes and disputes', error);
}

/** Loads the account's stored data. Syncing begins with `syncEngine.start`. */
export async function openWorkspace(options: WorkspaceOptions): Promise<Workspace> {
  const { adapters, apiUrl, userId, getToken, onUnauthorized } = options;
  const abortController = new AbortController();
  const { signal } = abortController;

  const api = new ApiClient({ apiUrl, getToken, onUnauthorized, signal });
  const fileStore = new FileStore(adapters.fileSystem, userId);
  const replica = await Replica.open(new AccountStorage(adapters, userId), (update) => {
    if (!signal.aborted) options.onReplicaUpdate(update);
  });
  const fileTransfers = new FileTransfers(api, { replica, fileStore });
  const fixFeed = new FixFeed(replica);
  const syncEngine = new SyncEngine({
    apiUrl,
    userId,
    getToken,
    api,
    replica,
    fileStore,
    fileTransfers,
    networkMonitor: adapters.networkMonitor,
    onActivity(activity) {
      if (signal.aborted) return;
      options.onActivity(activity);
      // An exchange has ended. Even one that failed may have pulled events.
      if (activity.kind === 'connection') fixFeed.publishEvents().catch(logPublicationFailure);
    },
  });

  function close(): void {
    syncEngine.stop();
    abortController.abort();
    void replica.close();
  }

  return { api, fileStore, fileTransfers, fixFeed, replica, syncEngine, close };
}
