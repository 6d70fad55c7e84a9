import type { Schemas } from './api';
import type { EntityName, EntityRecord } from './records';

export interface FileReference {
  projectId: string;
  key: string;
  format: 'jpg' | 'pdf';
}

export interface RecordChange extends Required<Schemas['SyncChange']> {
  /** Set on a creation: the record that screens show until the server confirms it. */
  optimisticRecord?: EntityRecord['record'];
}

interface QueueEntry {
  /** Ascending in the order of queueing. */
  id: number;
  /** Set when the server refused the entry, which is then kept but not sent again. */
  errorCode?: Schemas['ErrorCode'];
}

export interface PendingChange extends RecordChange, QueueEntry {
  /** The number of times that the server refused the change. */
  attempts: number;
}

export interface PendingUpload extends FileReference, QueueEntry {}

export interface RecordAddress {
  projectId: string;
  entity: EntityName;
  entityId: string;
}

export interface RecordUpdate extends RecordAddress {
  /** The confirmed record with its pending changes applied; `null` when it is deleted. */
  record: EntityRecord['record'] | null;
}

export interface QueueCounts {
  pendingCount: number;
  failedCount: number;
}
