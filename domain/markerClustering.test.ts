import { buildPlacedDefect, buildRandomDefects } from '@/dev/testing/markerFactory';
import type { Defect } from '@/types/records';

import { clusterDefects } from './markerClustering';
import { getCapsuleGap } from './markerGeometry';
import type { PlacedDefect } from './plans';

const PAGE = { width: 1000, height: 1000 };
const RANDOM_DEFECTS = buildRandomDefects(300);

/** `x` and `y` are view units at scale 1. */
function placeDefect(x: number, y: number, fields: Partial<Defect> = {}) {
  return buildPlacedDefect({ x: x / PAGE.width, y: y / PAGE.height }, fields);
}

function listMemberCounts(placedDefects: PlacedDefect[], scale = 1) {
  return clusterDefects(placedDefects, PAGE, scale).map(({ members }) => members.length);
}

it('merges overlapping markers at their centroid', () => {
  const markers = clusterDefects([placeDefect(120, 100), placeDefect(140, 110)], PAGE, 1);

  expect(markers).toMatchObject([{ members: [{}, {}], capsule: { x: 130, y: 105 } }]);
});

it('separates the same markers at a larger scale', () => {
  expect(listMemberCounts([placeDefect(120, 100), placeDefect(140, 110)], 2)).toEqual([1, 1]);
});

it('keeps round markers apart when only their bounding boxes overlap', () => {
  expect(listMemberCounts([placeDefect(100, 100), placeDefect(124, 124)])).toEqual([1, 1]);
});

it.each<[string, Partial<Defect>, number[]]>([
  ['12', { number: 12 }, [1, 1]],
  ['129*', { number: 129, rowVersion: 0 }, [2]],
  ['a non-compliant ring', { status: 'noncompliant' }, [2]],
])('uses the drawn width of %s', (_, fields, expectedCounts) => {
  const placedDefects = [placeDefect(100, 100), placeDefect(132, 100, fields)];

  expect(listMemberCounts(placedDefects)).toEqual(expectedCounts);
});

it('merges a marker that only the new cluster overlaps', () => {
  const placedDefects = [placeDefect(100, 132), placeDefect(95, 100), placeDefect(105, 100)];

  expect(listMemberCounts(placedDefects)).toEqual([3]);
});

it('keeps the selected marker alone at its position, and displaces those under it', () => {
  const placedDefects = [placeDefect(100, 100), placeDefect(100, 100), placeDefect(100, 100)];

  const [cluster, selected] = clusterDefects(placedDefects, PAGE, 1, placedDefects[1].defect.id);

  expect(selected).toMatchObject({ members: [placedDefects[1]], capsule: { x: 100, y: 100 } });
  expect(getCapsuleGap(cluster.capsule, selected.capsule)).toBeCloseTo(1);
});

describe.each([0.3, 1, 2])('300 random markers at scale %d', (scale) => {
  const markers = clusterDefects(RANDOM_DEFECTS, PAGE, scale, RANDOM_DEFECTS[200].defect.id);

  it('leaves no two shapes overlapping', () => {
    const gaps = markers.flatMap((left, index) =>
      markers.slice(index + 1).map((right) => getCapsuleGap(left.capsule, right.capsule)),
    );

    expect(gaps.filter((gap) => gap < 0)).toEqual([]);
  });

  it('puts each defect in exactly one marker', () => {
    const numbers = markers.flatMap(({ members }) => members.map(({ defect }) => defect.number));

    expect(numbers.sort((left, right) => left - right)).toEqual(
      RANDOM_DEFECTS.map(({ defect }) => defect.number),
    );
  });
});
