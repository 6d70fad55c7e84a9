import { millisecondsInDay, millisecondsInHour } from 'date-fns/constants';

import type { OperationContext, OperationResult } from './context';

const MAX_BOUNDARY_COUNT_UNTIL_KILL = 16;
const UNRELIABLE_WRITE_COUNT = 8;
const WRITE_FAILURE_PROBABILITY = 0.4;
const MAX_CLOCK_OFFSETS_MS = [millisecondsInHour, 50 * 365 * millisecondsInDay] as const;

export async function scheduleKill({ device, random }: OperationContext): OperationResult {
  device.storageFaults.boundaryCountUntilKill = random.drawInteger(
    1,
    MAX_BOUNDARY_COUNT_UNTIL_KILL,
  );
}

export async function scheduleWriteFailures({ device, random }: OperationContext): OperationResult {
  device.storageFaults.writeFailures = Array.from({ length: UNRELIABLE_WRITE_COUNT }, () =>
    random.drawBoolean(WRITE_FAILURE_PROBABILITY),
  );
}

export async function setClock({ device, random, statistics }: OperationContext): OperationResult {
  const maxOffsetMs = random.pickItem(MAX_CLOCK_OFFSETS_MS);
  const previousTime = Date.now();
  device.clock.offsetMs = random.drawInteger(-maxOffsetMs, maxOffsetMs);
  const direction = Date.now() < previousTime ? 'backwards' : 'forwards';
  statistics.incrementCount('Faults', `clock jump ${direction}`);
}

export async function revokeToken({ device }: OperationContext): OperationResult {
  if (!(await device.account.revokeSession(device.session))) return 'skipped';
}
