/** Checks that the sync simulation detects each mutation of the server. */
import { spawn } from 'node:child_process';
import { text } from 'node:stream/consumers';

import { formatViolationHeading, type InvariantName } from '@/dev/simulation/violations';

const EXPECTED_INVARIANTS: Record<string, InvariantName[]> = {
  'no-idempotency-records': ['changes apply exactly once', 'the last write wins'],
  'no-row-lock': ['row versions are unique', 'devices equal the server'],
};
// A run stops at its first violation, which can be a 500 that precedes any wrong data.
const SEEDS = ['1', '2', '3'];
const RUN_ARGUMENTS = ['--operations', '1000', '--check-interval', '100'];

/** Resolves to the run's stderr, which lists its violations. */
function runMutatedSimulation(mutation: string, seed: string): Promise<string> {
  const scriptArguments = ['--mutation', mutation, '--seed', seed, ...RUN_ARGUMENTS];
  const { stderr } = spawn('npm', ['run', '--silent', 'simulate-sync', '--', ...scriptArguments], {
    stdio: ['ignore', 'ignore', 'pipe'],
  });
  return text(stderr);
}

async function checkMutation(mutation: string, invariants: InvariantName[]): Promise<void> {
  for (const seed of SEEDS) {
    const output = await runMutatedSimulation(mutation, seed);
    console.log(`With --mutation ${mutation} --seed ${seed}:\n${output || 'No violation.\n'}`);
    if (invariants.some((invariant) => output.includes(formatViolationHeading(invariant)))) {
      return console.log(`The simulation detects ${mutation}.\n`);
    }
  }
  console.error(`${mutation} violated none of these invariants: ${invariants.join(', ')}.`);
  process.exitCode = 1;
}

for (const [mutation, invariants] of Object.entries(EXPECTED_INVARIANTS)) {
  void checkMutation(mutation, invariants);
}
