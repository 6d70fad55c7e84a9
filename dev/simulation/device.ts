import { openWorkspace, type Workspace } from '@/services/sync/workspace';

import type { Account, Session } from './account';
import { Connectivity } from './connectivity';
import { Disk } from './disk';
import type { Environment } from './environment';
import { DeviceClock } from './faults/clock';
import { NetworkFaults } from './faults/network';
import { StorageFaults } from './faults/storage';
import { DefectMonitor } from './oracle/defectMonitor';
import type { Actor } from './oracle/journal';
import { Screen } from './oracle/screen';
import { DeviceProxy } from './proxy';
import type { Random } from './random';

export class AppKilledError extends Error {}

function rejectOnAbort<Result>(signal: AbortSignal, task: Promise<Result>): Promise<Result> {
  return new Promise((resolve, reject) => {
    const handleAbort = (): void => reject(new AppKilledError());
    signal.addEventListener('abort', handleAbort);
    task.then(resolve, reject).finally(() => signal.removeEventListener('abort', handleAbort));
  });
}

/** One phone, which runs the app's workspace and opens a new one after each kill. */
export class Device {
  readonly actor: Actor;
  readonly clock = new DeviceClock();
  readonly connectivity = new Connectivity();
  readonly networkFaults: NetworkFaults;
  readonly storageFaults: StorageFaults;
  readonly proxy: DeviceProxy;
  readonly screen: Screen;
  /** False from a 401 until `signIn`. Meanwhile the user works with "Continue offline". */
  isSignedIn = true;
  private readonly disk = new Disk();
  private appProcess = new AbortController();
  private workspace: Workspace | null = null;

  constructor(
    readonly name: string,
    readonly account: Account,
    public session: Session,
    environment: Environment,
    random: Random,
  ) {
    const { server, statistics } = environment;
    this.actor = { deviceName: name, isOwner: account.isOwner };
    this.networkFaults = new NetworkFaults(server, random.deriveSequence('network'), statistics);
    this.storageFaults = new StorageFaults(random.deriveSequence('storage'), statistics);
    this.proxy = new DeviceProxy(server.apiUrl, this.networkFaults, this.connectivity);
    this.screen = new Screen(new DefectMonitor(name, environment));
  }

  /** Launches the app unless it is running. Rejects with `AppKilledError` on a kill. */
  async runInApp<Result>(task: (workspace: Workspace) => Promise<Result>): Promise<Result> {
    if (!this.workspace) this.startProcess();
    const { appProcess } = this;
    const run = this.clock.runTask(async () =>
      task(this.workspace ?? (await this.launchApp(appProcess))),
    );
    return rejectOnAbort(appProcess.signal, run);
  }

  killApp(): void {
    this.appProcess.abort();
  }

  async signIn(): Promise<void> {
    this.session = await this.account.signIn(this.session);
    this.killApp();
    this.isSignedIn = true;
  }

  private startProcess(): void {
    this.killApp();
    this.appProcess = new AbortController();
    this.appProcess.signal.addEventListener('abort', () => {
      this.proxy.revokeApiUrl();
      // Only releases timers: the storage and the proxy already refuse the killed app.
      this.closeWorkspace();
    });
  }

  private async launchApp(appProcess: AbortController): Promise<Workspace> {
    const runWrite = (write: () => void): Promise<void> =>
      this.storageFaults.runWrite(appProcess, write);
    const { token, user } = this.session;
    this.screen.clearRecords();
    const workspace = await openWorkspace({
      adapters: {
        fileSystem: this.disk.openFileSystem(runWrite),
        openKeyValueStore: (name) => this.disk.openKeyValueStore(name, runWrite),
        networkMonitor: this.connectivity,
      },
      apiUrl: this.proxy.getApiUrl(),
      userId: user.id,
      getToken: () => token,
      onUnauthorized: () => {
        this.isSignedIn = false;
        this.closeWorkspace();
      },
      onReplicaUpdate: (update) => this.screen.applyUpdate(update),
      onActivity: () => undefined,
    });
    this.workspace = workspace;
    if (this.isSignedIn) workspace.syncEngine.start();
    return workspace;
  }

  private closeWorkspace(): void {
    this.workspace?.close();
    this.workspace = null;
  }
}
