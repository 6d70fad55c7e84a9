import { getNoise } from '@/dev/demo/pictures/svg';

import { getRequiredArea, positionLabels } from './labelPlacement';
import { areCrossing } from './leaderLines';
import type { Point, Rectangle } from './planGeometry';

const FRAME = { x: 40, y: 80, width: 500, height: 640 };
const CIRCLE = { width: 19, height: 19 };
const STADIUM = { width: 28, height: 19 };
const ANCHOR_CLEARANCE = 3;

function scatterPoints(count: number, { x, y, width, height }: Rectangle): Point[] {
  return Array.from({ length: count }, (_, index) => ({
    x: x + width * getNoise(index),
    y: y + height * getNoise(index + 0.5),
  }));
}

function positionAnchors(anchors: Point[], labelSize = CIRCLE, frame = FRAME) {
  const items = anchors.map((anchor) => ({ anchor }));
  return positionLabels(items, { frame, labelSize, anchorClearance: ANCHOR_CLEARANCE });
}

function listPairs<Item>(items: Item[]) {
  return items.flatMap((first, index) => items.slice(index + 1).map((second) => [first, second]));
}

/** Returns the distance between two points, less the `straightLength` of a stadium's middle. */
function getCapDistance(first: Point, second: Point, straightLength: number) {
  return Math.hypot(Math.max(0, Math.abs(first.x - second.x) - straightLength), first.y - second.y);
}

describe.each([
  ['100 anchors across the frame', scatterPoints(100, FRAME), CIRCLE],
  [
    '100 anchors in a small area',
    scatterPoints(100, { x: 90, y: 300, width: 40, height: 40 }),
    CIRCLE,
  ],
  ['30 anchors on one point', Array<Point>(30).fill({ x: 300, y: 300 }), CIRCLE],
  ['30 anchors in a corner', Array<Point>(30).fill({ x: 540, y: 80 }), CIRCLE],
  ['60 anchors on an edge', scatterPoints(60, { ...FRAME, width: 0 }), STADIUM],
  ['150 wide labels', scatterPoints(150, { x: 150, y: 150, width: 250, height: 400 }), STADIUM],
])('%s', (_, anchors, labelSize) => {
  const { width, height } = labelSize;
  const labels = positionAnchors(anchors, labelSize);

  it('leaves no two labels overlapping', () => {
    const distances = listPairs(labels).map(([first, second]) =>
      getCapDistance(first.center, second.center, width - height),
    );

    expect(Math.min(...distances)).toBeGreaterThanOrEqual(height);
  });

  it('covers no anchor of a moved label', () => {
    const movedLabels = labels.filter(({ isMoved }) => isMoved);

    const distances = labels.flatMap(({ center }) =>
      movedLabels.map(({ anchor }) => getCapDistance(center, anchor, (width - height) / 2)),
    );

    expect(Math.min(...distances)).toBeGreaterThanOrEqual(height / 2 + ANCHOR_CLEARANCE);
  });

  it('keeps every label inside the frame', () => {
    const outsideLabels = labels.filter(
      ({ center }) =>
        Math.abs(center.x - FRAME.x - FRAME.width / 2) > (FRAME.width - width) / 2 ||
        Math.abs(center.y - FRAME.y - FRAME.height / 2) > (FRAME.height - height) / 2,
    );

    expect(outsideLabels).toEqual([]);
  });

  it('crosses no leaders', () => {
    expect(listPairs(labels).filter(([first, second]) => areCrossing(first, second))).toEqual([]);
  });

  it('keeps each anchor', () => {
    expect(labels.map(({ anchor }) => anchor)).toEqual(anchors);
  });
});

it('centres a label that collides with nothing on its anchor', () => {
  const anchor = { x: 123.4, y: 234.5 };

  expect(positionAnchors([anchor])).toEqual([{ anchor, center: anchor, isMoved: false }]);
});

it('moves only the later of two labels that overlap slightly', () => {
  const labels = positionAnchors([200, 215].map((x) => ({ x, y: 200 })));

  expect(labels.map(({ isMoved }) => isMoved)).toEqual([false, true]);
});

it('keeps the leaders of two close anchors shorter than a label', () => {
  const labels = positionAnchors([200, 202].map((x) => ({ x, y: 200 })));

  const lengths = labels.map(({ anchor, center }) => getCapDistance(anchor, center, 0));
  expect(Math.max(...lengths)).toBeLessThan(CIRCLE.height);
});

it('positions the same anchors in the same way', () => {
  const anchors = scatterPoints(50, { x: 90, y: 300, width: 80, height: 80 });

  expect(positionAnchors(anchors)).toEqual(positionAnchors(anchors));
});

it('finds room in a frame of the required area', () => {
  const frame = { ...FRAME, height: getRequiredArea(40, STADIUM) / FRAME.width };

  expect(positionAnchors(scatterPoints(40, frame), STADIUM, frame)).toHaveLength(40);
});

it('throws for a frame that is full', () => {
  const frame = { ...FRAME, width: 40, height: 40 };

  expect(() => positionAnchors(scatterPoints(9, frame), CIRCLE, frame)).toThrow(RangeError);
});

it('detects two leaders that cross', () => {
  const first = { anchor: { x: 0, y: 0 }, center: { x: 10, y: 10 } };
  const second = { anchor: { x: 0, y: 10 }, center: { x: 10, y: 0 } };

  expect(areCrossing(first, second)).toBe(true);
});
