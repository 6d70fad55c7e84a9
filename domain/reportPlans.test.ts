import { ProjectFactory } from '@/dev/testing/projectFactory';

import { listDefectDetails } from './defectDetails';
import type { Point } from './planGeometry';
import { getExtractRegion, listReportPlans } from './reportPlans';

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

it('centres the extract on a single marker', () => {
  const region = getExtractRegion(buildMarkedPlan([{ x: 0.5, y: 0.5 }]), 2);

  expect(region).toEqual({ x: 1150, y: 825, width: 700, height: 350 });
});

it('keeps the extract of a corner marker on the page', () => {
  const region = getExtractRegion(buildMarkedPlan([{ x: 1, y: 0 }]), 2);

  expect(region).toEqual({ x: 2300, y: 0, width: 700, height: 350 });
});

it('widens the extract to the whole page for markers in opposite corners', () => {
  const region = getExtractRegion(
    buildMarkedPlan([
      { x: 0, y: 0 },
      { x: 1, y: 1 },
    ]),
    2,
  );

  expect(region).toEqual({ x: -500, y: 0, width: 4000, height: 2000 });
});
