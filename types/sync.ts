import type { Schemas } from './api';
import type { AnyRecord, EntityName } from './records';

export interface FileReference {
  projectId: string;
  key: string;
  format: 'jpg' | 'pdf';
}

export interface RecordChange extends Omit<Schemas['SyncChange'], 'payload'> {
  payload: Record<string, unknown>;
  /** Set on a creation: the record that screens show until the server confirms it. */
  optimisticRecord?: AnyRecord;
  /** Set on the deletion of the account's own member. */
  isDeparture?: boolean;
  /** Set with `cascade`: the records that screens hide while the deletion is queued. */
  descendants?: RecordAddress[];
}

export interface FileUpload extends FileReference {
  /** The report to finalise again once its PDF is uploaded, after a restore from backup. */
  signedReportId?: string;
}

interface QueueEntry {
  /** Ascending in the order of sending, and unique across both queues. */
  id: number;
  /** Set when the server refused the entry, which is then kept until it is retried or discarded. */
  errorCode?: Schemas['ErrorCode'];
}

export interface PendingChange extends RecordChange, QueueEntry {
  /** The number of times that the server refused the change. */
  attempts: number;
}

export interface PendingUpload extends FileUpload, QueueEntry {}

export interface QueueEntries {
  changes: PendingChange[];
  uploads: PendingUpload[];
}

export interface RecordAddress {
  projectId: string;
  entity: EntityName;
  entityId: string;
}

export interface RecordUpdate extends RecordAddress {
  /** The confirmed record with its pending changes applied; `null` when it is deleted. */
  record: AnyRecord | null;
}

/** The server gave a defect another number than the one that this device showed. */
export interface NumberChange {
  projectId: string;
  defectId: string;
  previousNumber: number;
  /** False only after a restore from backup. */
  wasProvisional: boolean;
  number: number;
}

/** The outcome of the latest attempt to exchange records; `connecting` until the first has ended. */
export type ConnectionStatus =
  'connecting' | 'online' | 'offline' | 'failing' | 'storageFailed' | 'unauthorized';

/** Describes the files of one project that the running upload has sent and will send. */
export interface UploadProgress {
  completedCount: number;
  totalCount: number;
  /** From 0 to 1, with the bytes of the current file. */
  fraction: number;
}

/** Counts the files that a project needs offline and that are not on the device. */
export interface MissingFileCounts {
  downloadableCount: number;
  /** Files that another device has not uploaded yet. */
  unavailableCount: number;
}

/** What the sync engine reports while it runs. */
export type SyncActivity =
  | { kind: 'connection'; status: ConnectionStatus }
  | { kind: 'upload'; projectId: string; progress: UploadProgress | null }
  | { kind: 'download'; projectId: string; counts: MissingFileCounts };

export interface QueueCounts {
  pendingChangeCount: number;
  pendingFileCount: number;
  /** Refused changes and files. */
  failedCount: number;
}

export interface ProjectSyncState extends QueueCounts, MissingFileCounts {
  connectionStatus: ConnectionStatus;
  lastSyncedAt: string | null;
  /** `null` unless files of the project are being uploaded. */
  uploadProgress: UploadProgress | null;
  isReadyOffline: boolean;
  isReadOnly: boolean;
}
