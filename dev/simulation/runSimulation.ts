import { format } from 'node:util';

import { drainQueues } from './drainQueues';
import { createEnvironment, type Environment } from './environment';
import { isExpectedError } from './expectedErrors';
import { installDeviceClocks } from './faults/clock';
import { backUpDatabase, restoreDatabase } from './faults/restore';
import { checkInvariants } from './invariants';
import { Random } from './random';
import { startServer } from './serverProcess';
import { Simulation } from './simulation';

// As shares of the run's operations.
const BACKUP_PROGRESS = 0.35;
const RESTORE_PROGRESS = 0.65;

export interface SimulationOptions {
  seed: number;
  operationCount: number;
  /** The number of operations after which the queues are drained and all invariants checked. */
  checkInterval: number;
  hasRestore: boolean;
  mutation?: string;
}

interface SimulationResult extends Environment {
  /** Lower than requested after a violation. */
  operationCount: number;
}

/** The engine logs the errors of its background tasks, and then retries them. */
function captureWarnings({ violations }: Environment): void {
  console.warn = (...values) => {
    if (values.some(isExpectedError)) return;
    violations.push({ invariant: 'no unexpected error', detail: format(...values) });
  };
}

async function runOperations(simulation: Simulation, options: SimulationOptions): Promise<void> {
  const { violations } = simulation.environment;
  const backupIndex = Math.round(BACKUP_PROGRESS * options.operationCount);
  const restoreIndex = Math.round(RESTORE_PROGRESS * options.operationCount);

  await drainQueues(simulation);
  while (simulation.operationCount < options.operationCount && violations.length === 0) {
    for (const { networkFaults } of simulation.devices) networkFaults.isEnabled = true;
    await simulation.runRandomOperation();

    const { operationCount } = simulation;
    if (options.hasRestore && operationCount === backupIndex) await backUpDatabase(simulation);
    if (options.hasRestore && operationCount === restoreIndex) await restoreDatabase(simulation);
    if (operationCount % options.checkInterval === 0 || operationCount === options.operationCount) {
      await drainQueues(simulation);
      await checkInvariants(simulation);
      console.log(`Checked the invariants after ${operationCount} operations.`);
    }
  }
}

/** Replaces `Date` and `console.warn`, so it needs a process of its own. */
export async function runSimulation(options: SimulationOptions): Promise<SimulationResult> {
  const serverProcess = await startServer(options.mutation);
  const environment = createEnvironment(serverProcess.apiUrl);
  installDeviceClocks();
  captureWarnings(environment);

  let simulation: Simulation | undefined;
  try {
    simulation = await Simulation.start(environment, new Random(String(options.seed)));
    await runOperations(simulation, options);
    if (options.mutation && (await environment.server.readSnapshot()).mutationHitCount === 0) {
      throw new Error(`Mutation ${options.mutation} no longer applies to the server's code`);
    }
    return { ...environment, operationCount: simulation.operationCount };
  } finally {
    simulation?.stopDevices();
    await environment.server.waitUntilIdle();
    await serverProcess.stop();
  }
}
