import type { Adapters } from '@/services/adapters';
import { DeviceStorage } from '@/services/storage/deviceStorage';
import type { Workspace } from '@/services/sync/workspace';

/** What thunks receive as their extra argument. */
export class Services {
  readonly deviceStorage: DeviceStorage;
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

  /** Closes the previous workspace. */
  setWorkspace(workspace: Workspace | null): void {
    this.workspace?.close();
    this.workspace = workspace;
  }
}
