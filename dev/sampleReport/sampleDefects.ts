import type { DisplayedStatus } from '@/domain/reinspection';

import { DEMO_FLOORS, type DemoFloor } from '../demo/building';
import { DEFECT_KINDS } from '../demo/defectKinds';
import { DEMO_DEFECTS, type DemoDefect } from '../demo/defects';
import { getNoise } from '../demo/pictures/svg';

const STATUSES: DisplayedStatus[] = [
  ...Array<DisplayedStatus>(14).fill('compliant'),
  'accepted_as_is',
  'fix_reported',
  'noncompliant',
  'open',
];
const DUE_IN_DAYS = 14;

const ROOMS = Object.values<DemoFloor>(DEMO_FLOORS).flatMap((floor) =>
  [...floor.apartments, { ...floor.commonAreas, label: null }].flatMap(({ label, rooms }) =>
    rooms.map(({ name, bounds }) => ({ floor, apartment: label, room: name, bounds })),
  ),
);

function pickItem<Item>(items: Item[], fraction: number): Item {
  const item = items[Math.floor(fraction * items.length)];
  if (item === undefined) throw new RangeError(`fraction ${fraction} selects none of items`);
  return item;
}

/** Generates the defect at `fraction` of a walk through all rooms. */
function generateDefect(fraction: number, seed: number): DemoDefect {
  const { bounds, ...location } = pickItem(ROOMS, fraction);
  const [left, top, right, bottom] = bounds;
  return {
    ...location,
    x: left + (right - left) * getNoise(seed),
    y: top + (bottom - top) * getNoise(seed + 0.2),
    kind: pickItem(Object.values(DEFECT_KINDS), getNoise(seed + 0.4)),
    status: pickItem(STATUSES, getNoise(seed + 0.6)),
    dueInDays: DUE_IN_DAYS,
  };
}

/** Returns the demo's defects, followed by as many generated ones as `defectCount` needs. */
export function listSampleDefects(defectCount: number): DemoDefect[] {
  const demoDefects = DEMO_DEFECTS.slice(0, defectCount);
  const length = defectCount - demoDefects.length;
  return [
    ...demoDefects,
    ...Array.from({ length }, (_, index) => generateDefect(index / length, index)),
  ];
}
