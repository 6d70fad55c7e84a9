import type { Adapters } from '@/services/adapters';
import { DeviceStorage } from '@/services/storage/deviceStorage';
import type { Workspace } from '@/services/sync/workspace';
import { createMutex } from '@/utils/concurrency';

/** What thunks receive as their extra argument. */
export class Services {
  readonly deviceStorage: DeviceStorage;
  /** Serialises the changes of the stored session, so that their writes do not interleave. */
  readonly runSessionTask = createMutex();
  /** Serialises the requests to `/me`, so that an older response cannot replace a newer one. */
  readonly runProfileRequest = createMutex();
  private workspace: Workspace | null = null;

  constructor(
    readonly adapters: Adapters,
    readonly apiUrl: string,
  ) {
    this.deviceStorage = new DeviceStorage(adapters);
  }

  getWorkspace(): Workspace {
    if (!this.workspace) throw new Error('getWorkspace requires a signed-in account');
    return this.workspace;
  }

  isCurrentWorkspace(workspace: Workspace): boolean {
    return this.workspace === workspace;
  }

  /** Closes the previous workspace. */
  setWorkspace(workspace: Workspace | null): void {
    this.workspace?.close();
    this.workspace = workspace;
  }

  /** Resolves once the running writes of the workspace, if there is one, have ended. */
  async closeWorkspace(): Promise<void> {
    this.workspace?.close();
    await this.workspace?.replica.close();
  }
}
