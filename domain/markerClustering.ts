import type { Size } from '@/utils/size';

import {
  type Capsule,
  displaceCapsule,
  getCapsuleGap,
  getClusterCapsule,
  getDefectCapsule,
  SELECTED_MARKER_SCALE,
} from './markerGeometry';
import type { Point } from './planGeometry';
import type { PlacedDefect } from './plans';

/** No smaller than the widest shape, `123456*` in its ring, so overlaps span adjacent cells only. */
const CELL_SIZE = 66;
const ROW_STRIDE = 2 ** 15;
const NEIGHBOR_KEY_OFFSETS = [0, -ROW_STRIDE, ROW_STRIDE].flatMap((key) => [key, key - 1, key + 1]);

/** One shape on the plan: a defect's marker, or a cluster of several `members`. */
export interface Marker {
  members: [PlacedDefect, ...PlacedDefect[]];
  capsule: Capsule;
}

interface GridEntry extends Marker {
  /** The sum of the members' points. */
  pointSum: Point;
}

type Grid = Map<number, GridEntry[]>;

function getCellKey({ x, y }: Point): number {
  return Math.floor(y / CELL_SIZE) * ROW_STRIDE + Math.floor(x / CELL_SIZE);
}

function removeOverlappingEntry(grid: Grid, capsule: Capsule): GridEntry | undefined {
  const cellKey = getCellKey(capsule);
  const isOverlapping = (entry: GridEntry): boolean => getCapsuleGap(entry.capsule, capsule) < 0;
  for (const keyOffset of NEIGHBOR_KEY_OFFSETS) {
    const cell = grid.get(cellKey + keyOffset);
    if (!cell) continue;
    const index = cell.findIndex(isOverlapping);
    if (index >= 0) return cell.splice(index, 1)[0];
  }
  return undefined;
}

/** Reuses the longer `members` array, since copying it at each merge would be quadratic. */
function mergeEntries(left: GridEntry, right: GridEntry): GridEntry {
  if (left.members.length < right.members.length) return mergeEntries(right, left);
  const { members } = left;
  const count = members.push(...right.members);
  const pointSum = { x: left.pointSum.x + right.pointSum.x, y: left.pointSum.y + right.pointSum.y };
  const centroid = { x: pointSum.x / count, y: pointSum.y / count };
  return { members, pointSum, capsule: getClusterCapsule(count, centroid) };
}

function insertEntry(grid: Grid, entry: GridEntry, obstacle: Capsule | undefined): void {
  if (obstacle) entry.capsule = displaceCapsule(entry.capsule, obstacle);
  const overlappingEntry = removeOverlappingEntry(grid, entry.capsule);
  // The merged shape is larger and lies elsewhere, so it can overlap another one.
  if (overlappingEntry) return insertEntry(grid, mergeEntries(overlappingEntry, entry), obstacle);

  const cellKey = getCellKey(entry.capsule);
  const cell = grid.get(cellKey);
  if (cell) cell.push(entry);
  else grid.set(cellKey, [entry]);
}

/**
 * Merges overlapping markers until no two shapes overlap. Coordinates are view units from the page's
 * top left corner, so panning changes nothing. The selected defect stays alone at its position,
 * comes last, and displaces the shapes that it would cover.
 */
export function clusterDefects(
  placedDefects: PlacedDefect[],
  page: Size,
  scale: number,
  selectedDefectId?: string,
): Marker[] {
  function createEntry(placedDefect: PlacedDefect, markerScale?: number): GridEntry {
    const { defect, position } = placedDefect;
    const point = { x: position.x * page.width * scale, y: position.y * page.height * scale };
    const capsule = getDefectCapsule(defect, point, markerScale);
    return { members: [placedDefect], pointSum: point, capsule };
  }

  const selectedDefect = placedDefects.find(({ defect }) => defect.id === selectedDefectId);
  const selectedEntry = selectedDefect && createEntry(selectedDefect, SELECTED_MARKER_SCALE);
  const grid: Grid = new Map();
  for (const placedDefect of placedDefects) {
    if (placedDefect === selectedDefect) continue;
    insertEntry(grid, createEntry(placedDefect), selectedEntry?.capsule);
  }
  return [...grid.values()].flat().concat(selectedEntry ?? []);
}
