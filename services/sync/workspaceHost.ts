import type { Adapters } from '@/services/adapters';
import type { PushNotifier } from '@/services/adapters/pushNotifier';
import { DeviceStorage } from '@/services/storage/deviceStorage';
import { createMutex } from '@/utils/concurrency';

import { buildFixNotification } from './fixNotifications';
import { createSyncPushNotifier } from './syncPushNotifier';
import type { Workspace } from './workspace';

/**
 * Holds the only open workspace of a JavaScript runtime. The app and the background poll share one
 * host, because two replicas on one database would overwrite each other's queue entries.
 */
export class WorkspaceHost {
  readonly deviceStorage: DeviceStorage;
  /** Serialises the changes of the stored session, and the opening and closing of workspaces. */
  readonly runSessionTask = createMutex();
  private workspace: Workspace | null = null;
  private pushNotifier: PushNotifier | null = null;
  private unsubscribeFromFixes: (() => void) | undefined;

  constructor(
    readonly adapters: Adapters,
    readonly apiUrl: string,
    private readonly createPushNotifier = createSyncPushNotifier,
  ) {
    this.deviceStorage = new DeviceStorage(adapters);
  }

  findWorkspace(): Workspace | null {
    return this.workspace;
  }

  getWorkspace(): Workspace {
    if (!this.workspace) throw new Error('getWorkspace requires a signed-in account');
    return this.workspace;
  }

  getPushNotifier(): PushNotifier {
    if (!this.pushNotifier) throw new Error('getPushNotifier requires a signed-in account');
    return this.pushNotifier;
  }

  isCurrentWorkspace(workspace: Workspace): boolean {
    return this.workspace === workspace;
  }

  /** Closes the previous workspace, and shows notifications for the fixes of `workspace`. */
  setWorkspace(workspace: Workspace | null): void {
    this.workspace?.close();
    this.workspace = workspace;
    this.unsubscribeFromFixes?.();
    this.pushNotifier = workspace && this.createPushNotifier(this.adapters, workspace);
    this.unsubscribeFromFixes = this.pushNotifier?.onFix(async (items) => {
      const user = await this.deviceStorage.readSignedInUser();
      if (!user?.isFixNotificationEnabled) return;
      const notification = buildFixNotification(items, user.id);
      await this.adapters.notificationPresenter.showNotification(notification);
    });
  }

  /** Resolves once the running writes of the workspace, if there is one, have ended. */
  async closeWorkspace(): Promise<void> {
    this.workspace?.close();
    await this.workspace?.replica.close();
  }
}
