import type { NetworkMonitor } from '@/services/adapters/networkMonitor';
import type { ApiClient } from '@/services/api/apiClient';
import { ApiError, isRequestFailure, NetworkError } from '@/services/api/errors';
import { EventSocket } from '@/services/api/eventSocket';
import { StorageError } from '@/services/storage/errors';
import type { ConnectionStatus, SyncActivity } from '@/types/sync';

import { exchangeRecords } from './exchangeRecords';
import type { FileTransfers } from './fileTransfers';
import type { LocalData } from './localData';
import { downloadOfflineFiles } from './offlineDownloads';
import { PausedActions } from './pausedActions';
import { RetryingTask } from './retryingTask';

interface SyncEngineOptions extends LocalData {
  apiUrl: string;
  userId: string;
  getToken(): string;
  api: ApiClient;
  fileTransfers: FileTransfers;
  networkMonitor: NetworkMonitor;
  onActivity(activity: SyncActivity): void;
}

function getFailureStatus(error: unknown): ConnectionStatus {
  if (error instanceof NetworkError) return 'offline';
  if (error instanceof StorageError) return 'storageFailed';
  return error instanceof ApiError && error.statusCode === 401 ? 'unauthorized' : 'failing';
}

/** Decides when to sync. Records, uploads and downloads have separate tasks, so that none waits. */
export class SyncEngine {
  readonly pausedActions: PausedActions;
  private readonly recordTask = this.createTask(() => this.runExchange());
  private readonly uploadTask = this.createTask(() => this.runUploads());
  private readonly downloadTask = this.createTask(() =>
    downloadOfflineFiles({ ...this.options, canDownload: this.hasSynced }),
  );
  private readonly eventSocket: EventSocket;
  private unsubscribeFromNetwork: (() => void) | undefined;
  private isRunning = false;
  private hasSynced = false;

  constructor(private readonly options: SyncEngineOptions) {
    const { apiUrl, getToken } = options;
    this.pausedActions = new PausedActions(options.replica, () => this.requestSync());
    this.eventSocket = new EventSocket({ apiUrl, getToken, onEvent: () => this.requestSync() });
    // Counts the missing files, which a launch without a network or a token also shows.
    this.downloadTask.requestRun();
  }

  /** Nothing is sent before this call, so an account without a valid token can work offline. */
  start(): void {
    this.isRunning = true;
    let wasOnline: boolean | undefined;
    this.unsubscribeFromNetwork = this.options.networkMonitor.subscribe((isOnline) => {
      if (isOnline === wasOnline) return;
      wasOnline = isOnline;
      if (isOnline) this.eventSocket.connect();
      else this.reportStatus('offline');
      // Also when offline: the server may be on a network that has no internet access.
      this.requestSync();
    });
  }

  stop(): void {
    this.isRunning = false;
    this.unsubscribeFromNetwork?.();
    this.eventSocket.disconnect();
    for (const task of [this.recordTask, this.uploadTask, this.downloadTask]) task.stop();
    void this.pausedActions.resumeAllActions();
  }

  reconnect(): void {
    if (this.isRunning) this.eventSocket.connect();
    this.requestSync();
  }

  requestSync(): void {
    if (this.isRunning) this.recordTask.requestRun();
  }

  /** Resolves once the changes queued so far are pushed and the server's are pulled. */
  async syncRecords(): Promise<void> {
    this.checkRunning();
    await this.pausedActions.runAfterPauses(() => this.recordTask.run());
  }

  /** Resolves once the server has accepted or refused each queued file. */
  async uploadFiles(): Promise<void> {
    this.checkRunning();
    await this.pausedActions.runAfterPauses(() => this.uploadTask.run());
  }

  /** Resolves once the queued files are uploaded and those for offline use are downloaded. */
  async syncFiles(): Promise<void> {
    this.checkRunning();
    await Promise.all([this.uploadFiles(), this.downloadTask.run()]);
  }

  private checkRunning(): void {
    if (!this.isRunning) throw new ApiError(401, 'unauthorized');
  }

  private reportStatus(status: ConnectionStatus): void {
    this.options.onActivity({ kind: 'connection', status });
  }

  private createTask(task: () => Promise<void>): RetryingTask {
    return new RetryingTask(task, (error) => {
      if (this.isRunning && !isRequestFailure(error)) {
        console.warn('Sync failed and will be retried', error);
      }
    });
  }

  private async runExchange(): Promise<void> {
    try {
      await exchangeRecords(this.options);
    } catch (error) {
      this.reportStatus(getFailureStatus(error));
      throw error;
    }
    this.hasSynced = true;
    this.reportStatus('online');
    this.uploadTask.requestRun();
    this.downloadTask.requestRun();
  }

  private async runUploads(): Promise<void> {
    const { replica, fileTransfers, onActivity } = this.options;
    const previousUploads = replica.listUploads();
    await fileTransfers.uploadQueuedFiles((projectId, progress) =>
      onActivity({ kind: 'upload', projectId, progress }),
    );
    // The pull brings `uploaded`, and a project's deletion may have waited for these files.
    if (replica.listUploads() !== previousUploads) this.requestSync();
  }
}
