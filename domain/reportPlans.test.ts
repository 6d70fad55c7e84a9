import { matchPoint } from '@/dev/testing/alignmentFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';

import { listDefectDetails } from './defectDetails';
import { frameMarkers, frameSheet, getFramedCorners, getFramePoint } from './planFraming';
import type { Point } from './planGeometry';
import { listReportPlans, splitMarkedPlan } from './reportPlans';

const LIMITS = { width: 500, minHeight: 300, maxHeight: 640 };
const SHEET = { width: 3000, height: 2000 };

function buildMarkedPlan(positions: Point[]) {
  const factory = new ProjectFactory();
  return {
    floor: factory.createRecord('floor'),
    plan: factory.createRecord('plan', { pageWidth: 3000, pageHeight: 2000 }),
    placedDefects: positions.map((position) => ({
      defect: factory.createRecord('defect'),
      position,
    })),
  };
}

it('adds the plan of another floor only when a defect in scope lies on it', () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor', { label: 'Basement', order: -1 });
  const basementPlan = factory.createRecord('plan');
  factory.createRecord('floor', { label: 'Ground floor', order: 0 });
  factory.createRecord('plan');
  factory.createRecord('floor', { label: 'First floor', order: 1 });
  factory.createRecord('plan');
  const report = factory.createRecord('report', { scopeUnitId: factory.createRecord('unit').id });
  factory.createRecord('defect', { planId: basementPlan.id, x: 0.5, y: 0.5 });

  const plans = listReportPlans(factory.tables, report, listDefectDetails(factory.tables));

  expect(plans.map(({ floor }) => floor.label)).toEqual(['Basement', 'First floor']);
});

it('splits too many markers into neighbouring groups', () => {
  const markedPlan = buildMarkedPlan([0.9, 0.1, 0.8, 0.2].map((x) => ({ x, y: 0.5 })));

  const parts = splitMarkedPlan(markedPlan, 3);

  expect(parts.map(({ placedDefects }) => placedDefects.map(({ position }) => position.x))).toEqual(
    [
      [0.1, 0.2],
      [0.8, 0.9],
    ],
  );
});

describe('frameSheet', () => {
  it.each([
    ['a landscape A0', { width: 3370, height: 2384 }, true],
    ['a portrait A0', { width: 2384, height: 3370 }, false],
    ['a landscape A3', { width: 1191, height: 842 }, false],
  ])('decides on the rotation of %s', (_, sheet, isRotated) => {
    expect(frameSheet(sheet, LIMITS).isRotated).toBe(isRotated);
  });

  it('keeps a portrait sheet upright in a low frame', () => {
    const limits = { ...LIMITS, maxHeight: 380 };

    expect(frameSheet({ width: 2384, height: 3370 }, limits).isRotated).toBe(false);
  });

  it('turns the top left of a rotated sheet to the bottom left', () => {
    const framing = frameSheet(SHEET, LIMITS);

    expect(getFramePoint(framing, SHEET, { x: 0, y: 0 })).toEqual(
      matchPoint({ x: 43.3, y: 630 }, 1),
    );
  });

  it('gives a narrow sheet the minimum height', () => {
    expect(frameSheet({ width: 1000, height: 50 }, LIMITS).size.height).toBe(300);
  });
});

describe('frameMarkers', () => {
  it('centres a single marker', () => {
    const framing = frameMarkers(buildMarkedPlan([{ x: 0.4, y: 0.6 }]), LIMITS);

    expect(getFramePoint(framing, SHEET, { x: 0.4, y: 0.6 })).toEqual({ x: 250, y: 150 });
  });

  it('shows 12 m around a single marker on a plan with a scale', () => {
    const markedPlan = buildMarkedPlan([{ x: 0.4, y: 0.6 }]);
    markedPlan.plan.scaleMetresPerUnit = 0.025;

    expect(frameMarkers(markedPlan, LIMITS).scale).toBe(1);
  });

  it('gives the corners of an extract on the sheet', () => {
    const framing = { size: { width: 600, height: 200 }, focus: { x: 0, y: 1000 }, scale: 0.5 };

    expect(getFramedCorners({ ...framing, isRotated: false }, SHEET)).toEqual([
      { x: 0, y: 0.4 },
      { x: 0.2, y: 0.6 },
    ]);
  });

  it('keeps the extract of a corner marker on the sheet', () => {
    const framing = frameMarkers(buildMarkedPlan([{ x: 1, y: 0 }]), LIMITS);

    expect(getFramePoint(framing, SHEET, { x: 1, y: 0 })).toEqual(matchPoint({ x: 490, y: 10 }));
  });

  it('shows the whole sheet for markers in opposite corners', () => {
    const markedPlan = buildMarkedPlan([0, 1].map((value) => ({ x: value, y: value })));

    expect(frameMarkers(markedPlan, LIMITS)).toMatchObject({
      scale: 0.16,
      focus: { x: 1500, y: 1000 },
    });
  });

  it('grows in height for markers along a tall apartment', () => {
    const markedPlan = buildMarkedPlan([0.2, 0.6].map((y) => ({ x: 0.5, y })));

    expect(frameMarkers(markedPlan, LIMITS).size.height).toBeCloseTo(470);
  });

  it('zooms in on many markers in one room', () => {
    const getScale = (count: number) =>
      frameMarkers(buildMarkedPlan(Array(count).fill({ x: 0.5, y: 0.5 })), LIMITS).scale;

    expect(getScale(100)).toBeGreaterThan(2 * getScale(1));
  });
});
