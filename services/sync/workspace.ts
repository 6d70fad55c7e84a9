import type { Adapters } from '@/services/adapters';
import { ApiClient } from '@/services/api/apiClient';
import { FileStore } from '@/services/files/fileStore';
import { AccountStorage } from '@/services/storage/accountStorage';

import { FileTransfers } from './fileTransfers';
import { Replica, type ReplicaUpdate } from './replica';
import { type ConnectionStatus, SyncEngine } from './syncEngine';

/** The services of one signed-in account. */
export interface Workspace {
  api: ApiClient;
  fileStore: FileStore;
  fileTransfers: FileTransfers;
  replica: Replica;
  syncEngine: SyncEngine;
  /** Stops syncing and aborts its requests. No listener is called afterwards. */
  close(): void;
}

interface WorkspaceOptions {
  adapters: Pick<Adapters, 'fileSystem' | 'networkMonitor' | 'openKeyValueStore'>;
  apiUrl: string;
  userId: string;
  getToken(): string;
  onUnauthorized(): void;
  onReplicaUpdate(update: ReplicaUpdate): void;
  onConnectionStatus(status: ConnectionStatus): void;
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
  const fileTransfers = new FileTransfers(api, replica, fileStore);
  const syncEngine = new SyncEngine({
    apiUrl,
    getToken,
    api,
    replica,
    fileTransfers,
    networkMonitor: adapters.networkMonitor,
    onConnectionStatus(status) {
      if (!signal.aborted) options.onConnectionStatus(status);
    },
  });

  function close(): void {
    syncEngine.stop();
    abortController.abort();
  }

  return { api, fileStore, fileTransfers, replica, syncEngine, close };
}
