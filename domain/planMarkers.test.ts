import { buildPlacedDefect, buildRandomDefects } from '@/dev/testing/markerFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';

import { clusterDefects } from './markerClustering';
import {
  findMarkerAtPoint,
  getExpansionTransform,
  getRevealTransform,
  listInitialPositions,
  listVisibleMarkers,
} from './planMarkers';
import { clampOffset, getFitTransform, getViewPoint } from './planViewport';

const PAGE = { width: 1000, height: 1500 };
const LAYOUT = { page: PAGE, viewport: { width: 416, height: 616 } };
const FITTED_VIEW = { page: PAGE, region: { ...getFitTransform(LAYOUT), ...LAYOUT.viewport } };
const ZOOMED_VIEW = { page: PAGE, region: { scale: 1, x: -300, y: -450, ...LAYOUT.viewport } };

function buildDefectRow(...xValues: number[]) {
  return xValues.map((x) => buildPlacedDefect({ x, y: 0.5 }));
}

describe('listVisibleMarkers', () => {
  it('keeps a marker that is partly in view, and drops one outside it', () => {
    const placedDefects = buildDefectRow(0.29, 0.9);

    const markers = listVisibleMarkers(clusterDefects(placedDefects, PAGE, 1), ZOOMED_VIEW.region);

    expect(markers).toMatchObject([{ members: [placedDefects[0]] }]);
  });
});

describe('findMarkerAtPoint', () => {
  // In the zoomed view, these lie at x = 200 and x = 232.
  const markers = clusterDefects(buildDefectRow(0.5, 0.532), PAGE, 1);

  it.each([
    ['the nearest marker between two', 218, markers[1]],
    ['a marker within a 44 pt touch target', 178, markers[0]],
    ['nothing beyond the touch target', 170, undefined],
  ])('finds %s', (_, x, expectedMarker) => {
    expect(findMarkerAtPoint(markers, ZOOMED_VIEW.region, { x, y: 300 })).toBe(expectedMarker);
  });
});

describe('getExpansionTransform', () => {
  it('zooms in until the members separate', () => {
    const members = buildDefectRow(0.5, 0.51, 0.52);

    const { scale } = getExpansionTransform(FITTED_VIEW, members)!;

    expect(clusterDefects(members, PAGE, scale)).toHaveLength(3);
  });

  it('zooms no further for members that can never separate', () => {
    const { scale } = getExpansionTransform(FITTED_VIEW, buildDefectRow(0.5, 0.5, 0.55))!;

    expect(scale).toBe(2 * FITTED_VIEW.region.scale);
  });

  it('keeps every member of a dense cluster in view', () => {
    const members = buildRandomDefects(50).map(({ defect, position }) => ({
      defect,
      position: { x: position.x / 10, y: position.y / 10 },
    }));

    const transform = getExpansionTransform(FITTED_VIEW, members)!;

    const markers = clusterDefects(members, PAGE, transform.scale);
    expect(listVisibleMarkers(markers, { ...transform, ...LAYOUT.viewport })).toEqual(markers);
  });

  it('returns null for members that still overlap at the maximum zoom', () => {
    expect(getExpansionTransform(FITTED_VIEW, buildDefectRow(0.5, 0.503))).toBeNull();
  });
});

describe('getRevealTransform', () => {
  const PANEL_TOP = 450;

  it('returns null for a position above the panel', () => {
    expect(getRevealTransform(ZOOMED_VIEW, { x: 0.5, y: 0.5 }, PANEL_TOP)).toBeNull();
  });

  it('pans a covered position to just above the panel', () => {
    const transform = getRevealTransform(ZOOMED_VIEW, { x: 0.5, y: 0.6 }, PANEL_TOP);

    expect(transform).toEqual({ scale: 1, x: -300, y: -482 });
  });

  it('zooms in when the fitted page cannot pan', () => {
    const position = { x: 0.5, y: 1 };

    const transform = getRevealTransform(FITTED_VIEW, position, PANEL_TOP)!;

    expect(getViewPoint(PAGE, clampOffset(LAYOUT, transform), position).y).toBeCloseTo(418);
  });

  it('centres a position that is out of view', () => {
    const position = { x: 0.2, y: 0.2 };

    const transform = getRevealTransform(ZOOMED_VIEW, position, PANEL_TOP)!;

    expect(getViewPoint(PAGE, transform, position)).toEqual({ x: 208, y: 225 });
  });
});

describe('listInitialPositions', () => {
  const factory = new ProjectFactory();
  const { id: roomId, unitId } = factory.createRecord('room');
  const placedDefects = [
    buildPlacedDefect({ x: 0.1, y: 0.5 }, { roomId }),
    buildPlacedDefect({ x: 0.2, y: 0.5 }, { roomId }),
    buildPlacedDefect({ x: 0.9, y: 0.5 }),
  ];

  it.each([
    ['the markers of unitId', { unitId }, [0.1, 0.2]],
    ['only the marker of defectId', { unitId, defectId: placedDefects[2].defect.id }, [0.9]],
    ['nothing without either', {}, []],
  ])('returns %s', (_, target, expectedXValues) => {
    const positions = listInitialPositions(factory.tables, placedDefects, target);

    expect(positions.map(({ x }) => x)).toEqual(expectedXValues);
  });
});
