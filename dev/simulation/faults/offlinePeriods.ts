import type { Device } from '../device';
import type { Random } from '../random';
import type { Statistics } from '../statistics';

const START_PROBABILITY = 0.006;
const PERIOD_WEIGHTS: [number, { name: string; minLength: number; maxLength: number }][] = [
  [30, { name: 'short offline period', minLength: 5, maxLength: 60 }],
  // Long enough to queue more changes than one request takes.
  [1, { name: 'long offline period', minLength: 300, maxLength: 2000 }],
];

/** Takes devices offline for a number of operations. */
export class OfflinePeriods {
  private readonly endIndexes = new Map<Device, number>();

  constructor(
    private readonly devices: Device[],
    private readonly random: Random,
    private readonly statistics: Statistics,
  ) {}

  advanceTo(operationIndex: number): void {
    for (const device of this.devices) {
      const random = this.random.deriveSequence(`${device.name} ${operationIndex}`);
      if (this.endIndexes.get(device) === operationIndex) device.connectivity.setOnline(true);
      if (!device.connectivity.isOnline || !random.drawBoolean(START_PROBABILITY)) continue;

      const { name, minLength, maxLength } = random.pickWeightedItem(PERIOD_WEIGHTS);
      this.endIndexes.set(device, operationIndex + random.drawInteger(minLength, maxLength));
      this.statistics.incrementCount('Faults', name);
      device.connectivity.setOnline(false);
    }
  }
}
