import { SharedFileCache } from '@/services/files/sharedFileCache';
import { WorkspaceHost } from '@/services/sync/workspaceHost';
import { createMutex } from '@/utils/concurrency';

/** What thunks receive as their extra argument. */
export class Services extends WorkspaceHost {
  /** Serialises the requests to `/me`, so that an older response cannot replace a newer one. */
  readonly runProfileRequest = createMutex();
  /** Serialises Finalise, so that a report gets one signed PDF and one PDF is in memory. */
  readonly runFinalisation = createMutex();
  readonly sharedFileCache = new SharedFileCache(this.adapters.fileSystem);
}
