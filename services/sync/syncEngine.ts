import type { NetworkMonitor } from '@/services/adapters/networkMonitor';
import type { ApiClient } from '@/services/api/apiClient';
import { ApiError, NetworkError } from '@/services/api/errors';
import { EventSocket } from '@/services/api/eventSocket';

import type { FileTransfers } from './fileTransfers';
import { pullChanges } from './pullChanges';
import { pushChanges } from './pushChanges';
import type { Replica } from './replica';
import { RetryingTask } from './retryingTask';

/** The outcome of the latest attempt to exchange records with the server. */
export type ConnectionStatus = 'online' | 'offline' | 'failing';

interface SyncEngineOptions {
  apiUrl: string;
  getToken(): string;
  api: ApiClient;
  replica: Replica;
  fileTransfers: FileTransfers;
  networkMonitor: NetworkMonitor;
  onConnectionStatus(status: ConnectionStatus): void;
}

function logUnexpectedError(error: unknown): void {
  const isRequestFailure = error instanceof NetworkError || error instanceof ApiError;
  if (!isRequestFailure) console.warn('Sync failed and will be retried', error);
}

/** Decides when to sync. Records and files have separate tasks, so that neither waits. */
export class SyncEngine {
  private readonly recordTask = new RetryingTask(() => this.exchangeRecords(), logUnexpectedError);
  private readonly uploadTask: RetryingTask;
  private readonly eventSocket: EventSocket;
  private unsubscribeFromNetwork: (() => void) | undefined;

  constructor(private readonly options: SyncEngineOptions) {
    const { apiUrl, getToken, fileTransfers } = options;
    this.uploadTask = new RetryingTask(() => fileTransfers.uploadQueuedFiles(), logUnexpectedError);
    this.eventSocket = new EventSocket({ apiUrl, getToken, onEvent: () => this.requestSync() });
  }

  start(): void {
    let wasOnline: boolean | undefined;
    this.unsubscribeFromNetwork = this.options.networkMonitor.subscribe((isOnline) => {
      if (isOnline === wasOnline) return;
      wasOnline = isOnline;
      if (isOnline) this.eventSocket.connect();
      else this.options.onConnectionStatus('offline');
      // Also when offline: the server may be on a network that has no internet access.
      this.requestSync();
    });
  }

  stop(): void {
    this.unsubscribeFromNetwork?.();
    this.eventSocket.disconnect();
    this.recordTask.stop();
    this.uploadTask.stop();
  }

  reconnect(): void {
    this.eventSocket.connect();
    this.requestSync();
  }

  requestSync(): void {
    this.recordTask.requestRun();
  }

  /** Resolves once the changes queued so far are pushed and the server's are pulled. */
  syncRecords(): Promise<void> {
    return this.recordTask.run();
  }

  private async exchangeRecords(): Promise<void> {
    const { api, replica, onConnectionStatus } = this.options;
    try {
      await pushChanges(api, replica);
      this.uploadTask.requestRun();
      await pullChanges(api, replica);
    } catch (error) {
      onConnectionStatus(error instanceof NetworkError ? 'offline' : 'failing');
      throw error;
    }
    onConnectionStatus('online');
  }
}
