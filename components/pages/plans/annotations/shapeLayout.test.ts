import type { AnnotationKind } from '@/domain/annotations';
import type { Rectangle } from '@/domain/planGeometry';
import { getCenteredTransform, getFitTransform } from '@/domain/planViewport';
import { containsPoint } from '@/domain/polygons';
import type { Annotation } from '@/types/records';

import {
  buildShapes,
  type DrawableAnnotation,
  findShapeAtPoint,
  layOutVisibleShapes,
} from './shapeLayout';

/** The fitted page has one view unit per PDF point, and starts at 8, 8. */
const LAYOUT = { page: { width: 400, height: 800 }, viewport: { width: 416, height: 816 } };
const FIT_TRANSFORM = getFitTransform(LAYOUT);
const MAX_ZOOM_TRANSFORM = getCenteredTransform(LAYOUT, { x: 0.5, y: 0.5 }, 20);
const LONG_TEXT = 'Reprendre le joint. '.repeat(50).trim();

function buildAnnotation(kind: AnnotationKind, ...points: Annotation['points']) {
  return { id: kind, kind, points, text: null };
}

function buildNote(text: string, x = 0.5) {
  return { ...buildAnnotation('text', [x, 0.5]), text };
}

function layOutAnnotations(annotations: DrawableAnnotation[], transform = FIT_TRANSFORM) {
  const view = { page: LAYOUT.page, region: { ...transform, ...LAYOUT.viewport } };
  return layOutVisibleShapes(buildShapes(annotations, LAYOUT.page, 0.01), view);
}

function getCenter({ x, y, width, height }: Rectangle) {
  return { x: Math.round(x + width / 2), y: Math.round(y + height / 2) };
}

it('leaves out a shape outside the view', () => {
  const arrow = buildAnnotation('arrow', [0.1, 0.1], [0.3, 0.3]);

  expect(layOutAnnotations([arrow], MAX_ZOOM_TRANSFORM)).toEqual([]);
});

it('labels the visible part of a line whose ends and middle are outside the view', () => {
  const distance = buildAnnotation('distance', [0.4, 0.5], [1, 0.5]);

  const [{ label }] = layOutAnnotations([distance], MAX_ZOOM_TRANSFORM);

  expect(getCenter(label!)).toEqual({ x: 208, y: 408 });
});

it('puts the label of an L-shaped room inside it', () => {
  const room = buildAnnotation('area', [0, 0], [0.2, 0], [0.2, 0.9], [1, 0.9], [1, 1], [0, 1]);

  const [{ points, label }] = layOutAnnotations([room]);

  expect(containsPoint(points, getCenter(label!))).toBe(true);
});

it('moves a label along its line when two distances cross at their middles', () => {
  const layouts = layOutAnnotations([
    buildAnnotation('distance', [0, 0.5], [1, 0.5]),
    buildAnnotation('distance', [0.5, 0.25], [0.5, 0.75]),
  ]);

  expect(getCenter(layouts[1].label!)).toEqual({ x: 208, y: 288 });
});

it('raises a note that would overlap another', () => {
  const [first, second] = layOutAnnotations([buildNote('Gaine'), buildNote('Trappe')]);

  expect(second.label!.y + second.label!.height).toBeLessThan(first.label!.y);
});

it('hides a label that has no free space, and keeps its shape', () => {
  const layouts = layOutAnnotations(Array(5).fill(buildNote('Gaine')));

  expect(layouts[4]).toMatchObject({ tool: 'text', label: undefined });
});

describe('a note', () => {
  it('keeps its line breaks, emoji and markup as typed', () => {
    const [{ label }] = layOutAnnotations([buildNote('<b>Gaine</b> 🚧\n\nà fermer')]);

    expect(label?.lines).toEqual(['<b>Gaine</b> 🚧', '', 'à fermer']);
  });

  it('is truncated on the fitted plan', () => {
    const [{ label }] = layOutAnnotations([buildNote('1\n2\n3\n4')]);

    expect(label?.lines).toEqual(['1', '2', '3…']);
  });

  it('shows 1,000 characters in full at the maximum zoom', () => {
    const [{ label }] = layOutAnnotations([buildNote(LONG_TEXT)], MAX_ZOOM_TRANSFORM);

    expect(label?.lines.join(' ')).toBe(LONG_TEXT);
  });

  it("stays in view at the page's edge", () => {
    const [{ label }] = layOutAnnotations([buildNote(LONG_TEXT, 0.05)]);

    expect(label?.x).toBeCloseTo(8);
  });
});

it.each([
  ['a line inside an area', { x: 150, y: 220 }, 'arrow'],
  ["a note's label", { x: 280, y: 350 }, 'text'],
  ["an area's interior", { x: 208, y: 600 }, 'area'],
  ['nothing', { x: 10, y: 10 }, undefined],
])('finds %s under a tap', (_, point, expectedId) => {
  const layouts = layOutAnnotations([
    buildAnnotation('area', [0.1, 0.1], [0.9, 0.1], [0.9, 0.9], [0.1, 0.9]),
    buildAnnotation('arrow', [0.3, 0.25], [0.7, 0.25]),
    buildNote(LONG_TEXT),
  ]);

  expect(findShapeAtPoint(layouts, point)?.id).toBe(expectedId);
});
