/** Runs the sync simulation, and exits with code 1 when an invariant is violated. */
import { parseArgs } from 'node:util';

import { runSimulation, type SimulationOptions } from '@/dev/simulation/runSimulation';
import { writeTrace } from '@/dev/simulation/trace';
import { formatViolations } from '@/dev/simulation/violations';

import { StartupError } from './startupError';

const MIN_OPERATION_COUNT = 20;

function parseInteger(optionName: string, text: string, min: number): number {
  if (/^\d+$/.test(text) && Number(text) >= min) return Number(text);
  throw new StartupError(`--${optionName} is "${text}". Set it to an integer of at least ${min}.`);
}

function parseOptions(): SimulationOptions {
  const { values } = parseArgs({
    options: {
      seed: { type: 'string', default: '1' },
      operations: { type: 'string', default: '1000' },
      'check-interval': { type: 'string', default: '2500' },
      restore: { type: 'boolean', default: false },
      mutation: { type: 'string' },
    },
  });
  return {
    seed: parseInteger('seed', values.seed, 0),
    operationCount: parseInteger('operations', values.operations, MIN_OPERATION_COUNT),
    checkInterval: parseInteger('check-interval', values['check-interval'], 1),
    hasRestore: values.restore,
    mutation: values.mutation,
  };
}

async function simulateSync(): Promise<void> {
  const options = parseOptions();
  const result = await runSimulation(options);
  const { statistics, violations, operationCount } = result;
  const extent = `${operationCount} operations in ${Math.round(process.uptime())} s`;

  console.log(`${statistics.formatSummary()}\n`);
  if (violations.length === 0) return console.log(`Seed ${options.seed} passed ${extent}.`);
  console.error(`${formatViolations(violations)}\nSeed ${options.seed} failed after ${extent}.`);
  console.error(`Trace: ${await writeTrace(result)}`);
  process.exitCode = 1;
}

// The exit listener of `startServer` does not run when a signal ends the process.
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => process.exit(2));

simulateSync().catch((error: unknown) => {
  console.error(error instanceof StartupError ? error.message : error);
  process.exitCode = 2;
});
