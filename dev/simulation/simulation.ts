import { Account, COLLEAGUE_EMAIL, OWNER_EMAIL } from './account';
import { Device } from './device';
import type { Environment } from './environment';
import { ignoreExpectedError } from './expectedErrors';
import { OfflinePeriods } from './faults/offlinePeriods';
import { OPERATION_WEIGHTS, type OperationName, OPERATIONS } from './operations';
import type { OperationResult } from './operations/context';
import type { Random } from './random';

const SETUP_OPERATIONS: OperationName[] = [
  'createProject',
  'createFloor',
  'importPlan',
  'createUnit',
  'createRoom',
  'createContractor',
];
const SIGN_IN_PROBABILITY = 0.2;

/** Three devices, and the operations that their users run one after the other. */
export class Simulation {
  operationCount = 0;
  private readonly offlinePeriods: OfflinePeriods;

  /** The first device has a project with one room, which it shares with the colleague. */
  static async start(environment: Environment, random: Random): Promise<Simulation> {
    async function startDevice(name: string, account: Account): Promise<Device> {
      const session = await account.signIn();
      const device = new Device(name, account, session, environment, random.deriveSequence(name));
      await device.proxy.start();
      return device;
    }

    const owner = new Account(environment.server, OWNER_EMAIL);
    const colleague = new Account(environment.server, COLLEAGUE_EMAIL);
    const simulation = new Simulation(environment, random, [
      await startDevice('owner-phone', owner),
      await startDevice('owner-tablet', owner),
      await startDevice('colleague-phone', colleague),
    ]);
    for (const name of SETUP_OPERATIONS) {
      await simulation.runOperation(name, simulation.devices[0], random.deriveSequence(name));
    }
    return simulation;
  }

  private constructor(
    readonly environment: Environment,
    private readonly random: Random,
    readonly devices: [Device, ...Device[]],
  ) {
    this.offlinePeriods = new OfflinePeriods(devices, random, environment.statistics);
  }

  /** Returns once the operation is done on its device. The syncs that it started go on. */
  async runRandomOperation(): Promise<void> {
    const random = this.random.deriveSequence(this.operationCount);
    this.offlinePeriods.advanceTo(this.operationCount);
    const device = random.pickItem(this.devices);
    if (random.drawBoolean(SIGN_IN_PROBABILITY) && !device.isSignedIn) await device.signIn();

    let result: Awaited<OperationResult>;
    do {
      result = await this.runOperation(random.pickWeightedItem(OPERATION_WEIGHTS), device, random);
    } while (result === 'skipped');
  }

  stopDevices(): void {
    for (const device of this.devices) {
      device.killApp();
      device.proxy.stop();
    }
  }

  private async runOperation(name: OperationName, device: Device, random: Random): OperationResult {
    const context = { ...this.environment, index: this.operationCount, device, random };
    const result = await device
      .runInApp((workspace) => OPERATIONS[name].run({ ...context, workspace }))
      .catch(ignoreExpectedError);
    if (result === 'skipped') return result;
    this.operationCount += 1;
    this.environment.statistics.incrementCount('Operations', name);
  }
}
