import { ProjectFactory } from '@/dev/testing/projectFactory';

import {
  createDraft,
  createEditDraft,
  type Draft,
  dragHandle,
  hasUnsavedChanges,
  listHandlePositions,
  reconcileDraft,
  releaseHandle,
  removeSelectedPoint,
  type Tool,
  undoPointChange,
} from './annotationDrafts';
import { applyTap } from './annotationTaps';
import type { Point } from './planGeometry';
import { getViewPoint } from './planViewport';

const PAGE = { width: 1000, height: 1000 };
const VIEW = { page: PAGE, region: { ...PAGE, x: 0, y: 0, scale: 1 } };
const TOP_LEFT = { x: 0.1, y: 0.1 };
const TOP_RIGHT = { x: 0.9, y: 0.1 };
const BOTTOM_RIGHT = { x: 0.9, y: 0.9 };
const BOTTOM_LEFT = { x: 0.1, y: 0.9 };
const CENTER = { x: 0.5, y: 0.5 };
const SQUARE = [TOP_LEFT, TOP_RIGHT, BOTTOM_RIGHT, BOTTOM_LEFT];

function tapPosition(draft: Draft, position: Point) {
  return applyTap(draft, VIEW, getViewPoint(PAGE, VIEW.region, position)) ?? draft;
}

function drawShape(tool: Tool, positions: Point[]) {
  return positions.reduce(tapPosition, createDraft('plan-id', tool));
}

function createArrow() {
  return new ProjectFactory().createRecord('annotation');
}

describe('a tap', () => {
  it('moves the nearest end of a complete line', () => {
    const draft = drawShape('distance', [TOP_LEFT, TOP_RIGHT, BOTTOM_LEFT]);

    expect(draft.positions).toEqual([BOTTOM_LEFT, TOP_RIGHT]);
  });

  it('adds no point outside the page', () => {
    expect(drawShape('arrow', [{ x: 1.1, y: 0.5 }]).positions).toEqual([]);
  });

  it('does not reshape a saved line', () => {
    const draft = createEditDraft(createArrow());

    expect(tapPosition(draft, TOP_LEFT)).toBe(draft);
  });

  it("moves a polygon's only grip to the corner near it", () => {
    const draft = drawShape('area', [...SQUARE, { x: 0.91, y: 0.11 }]);

    expect(listHandlePositions(draft)).toEqual([TOP_RIGHT]);
  });

  it('inserts a corner into the edge under it', () => {
    const edgePosition = { x: 0.5, y: 0.1 };

    const draft = drawShape('area', [...SQUARE, edgePosition]);

    expect(draft.positions).toEqual([TOP_LEFT, edgePosition, ...SQUARE.slice(1)]);
  });

  it("adds no corner beyond the server's limit", () => {
    const draft = { ...createDraft('plan-id', 'area'), positions: Array(500).fill(TOP_LEFT) };

    expect(tapPosition(draft, CENTER).positions).toHaveLength(500);
  });
});

describe("a polygon's selected corner", () => {
  const draft = drawShape('area', [...SQUARE, TOP_RIGHT]);

  it('follows the grip', () => {
    expect(dragHandle(draft, 0, CENTER).positions[1]).toEqual(CENTER);
  });

  it('can be removed', () => {
    expect(removeSelectedPoint(draft).positions).toEqual([TOP_LEFT, BOTTOM_RIGHT, BOTTOM_LEFT]);
  });
});

describe('undoPointChange', () => {
  it('removes the last point', () => {
    expect(undoPointChange(drawShape('area', SQUARE)).positions).toEqual(SQUARE.slice(0, 3));
  });

  it('reverts all frames of the last drag, and no earlier drag', () => {
    const line = drawShape('arrow', [TOP_LEFT, TOP_RIGHT]);
    const firstDrag = releaseHandle(dragHandle(line, 1, CENTER));
    const secondDrag = releaseHandle(
      dragHandle(dragHandle(firstDrag, 1, BOTTOM_LEFT), 1, BOTTOM_RIGHT),
    );

    expect(undoPointChange(secondDrag).positions).toEqual([TOP_LEFT, CENTER]);
  });

  it('leaves no unsaved change after the only one', () => {
    expect(hasUnsavedChanges(undoPointChange(drawShape('area', [CENTER])))).toBe(false);
  });
});

describe('reconcileDraft', () => {
  it('keeps the text but no point on a new revision', () => {
    const draft = { ...drawShape('text', [CENTER]), text: 'Gaine' };

    expect(reconcileDraft(draft, 'next-plan-id', [])).toEqual({
      ...createDraft('next-plan-id', 'text'),
      text: 'Gaine',
      conflict: 'newRevision',
    });
  });

  it('deselects an unchanged annotation that a colleague deleted', () => {
    const arrow = createArrow();

    expect(reconcileDraft(createEditDraft(arrow), arrow.planId, [])).toBeNull();
  });

  it('turns the edit of an annotation that a colleague deleted into a creation', () => {
    const arrow = createArrow();
    const draft = dragHandle(createEditDraft(arrow), 0, CENTER);

    expect(reconcileDraft(draft, arrow.planId, [])).toEqual({
      ...draft,
      source: undefined,
      conflict: 'deleted',
    });
  });

  it("follows a colleague's edit of an unchanged selection", () => {
    const arrow = createArrow();
    const reversedArrow = { ...arrow, points: [...arrow.points].reverse() };

    expect(reconcileDraft(createEditDraft(arrow), arrow.planId, [reversedArrow])).toEqual(
      createEditDraft(reversedArrow),
    );
  });
});
