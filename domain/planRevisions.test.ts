import { buildAlignment, matchPoint } from '@/dev/testing/alignmentFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Plan } from '@/types/records';

import { getPositions, listAnnotations } from './annotations';
import { buildPlanImport, findFormatChange } from './planRevisions';
import { findCurrentPlan, listPlacedDefects } from './plans';

const LANDSCAPE_PAGE = { pageWidth: 1200, pageHeight: 800 };
const PORTRAIT_PAGE = { pageWidth: 800, pageHeight: 1200 };
const SHIFT_RIGHT = buildAlignment([0.2, 0.5, 0.8, 0.5], [0.3, 0.5, 0.9, 0.5]);
const SHIFT_DOWN = buildAlignment([0.2, 0.5, 0.8, 0.5], [0.2, 0.7, 0.8, 0.7]);
const HALF_SIZE = buildAlignment([0, 0, 1, 1], [0, 0, 0.5, 0.5]);
const ROTATION_90 = buildAlignment([0, 0, 1, 0], [1, 0, 1, 1]);

/** Revision A has a scale, and a defect at 0.2, 0.4. */
function createFloor() {
  const factory = new ProjectFactory();
  const firstPlan = factory.createRecord('plan', { ...LANDSCAPE_PAGE, scaleMetresPerUnit: 0.01 });
  factory.createRecord('defect', { planId: firstPlan.id, x: 0.2, y: 0.4 });
  return { factory, firstPlan };
}

/** Adds the import's records to `factory`, unconfirmed, and returns its plan. */
function importRevision(
  factory: ProjectFactory,
  { id: previousPlanId, floorId }: Plan,
  { page = LANDSCAPE_PAGE, alignment = null, shouldCarryOver = true } = {},
): Plan {
  const changes = buildPlanImport(
    factory.tables,
    factory.projectId,
    { floorId, pdfKey: 'pdf-key', ...page },
    { previousPlanId, alignment, shouldCarryOver },
  );
  return changes.map((change) => factory.createRecord(change.entity, change.optimisticRecord))[0];
}

function getLastMarkerPosition({ tables }: ProjectFactory, plan: Plan) {
  return listPlacedDefects(tables, plan).at(-1)?.position;
}

it('creates revision A for a floor that is not saved yet', () => {
  const { tables, projectId } = new ProjectFactory();
  const fields = { floorId: 'new-floor-id', pdfKey: 'pdf-key', ...LANDSCAPE_PAGE };

  expect(buildPlanImport(tables, projectId, fields)).toMatchObject([
    { optimisticRecord: { revision: 'A', alignmentTransform: [1, 0, 0, 1, 0, 0] } },
  ]);
});

describe('markers', () => {
  it('keep their normalised position without an alignment', () => {
    const { factory, firstPlan } = createFloor();

    const plan = importRevision(factory, firstPlan, { page: PORTRAIT_PAGE });

    expect(getLastMarkerPosition(factory, plan)).toEqual({ x: 0.2, y: 0.4 });
  });

  it('follow a page that is rotated by 90°', () => {
    const { factory, firstPlan } = createFloor();

    const plan = importRevision(factory, firstPlan, {
      page: PORTRAIT_PAGE,
      alignment: ROTATION_90,
    });

    expect(getLastMarkerPosition(factory, plan)).toEqual(matchPoint({ x: 0.6, y: 0.2 }));
  });

  it('follow an alignment when nothing is carried over', () => {
    const { factory, firstPlan } = createFloor();

    const plan = importRevision(factory, firstPlan, {
      alignment: SHIFT_RIGHT,
      shouldCarryOver: false,
    });

    expect(getLastMarkerPosition(factory, plan)).toEqual(matchPoint({ x: 0.3, y: 0.4 }));
  });

  it('keep their aligned position on a later revision without an alignment', () => {
    const { factory, firstPlan } = createFloor();
    const secondPlan = importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });

    const plan = importRevision(factory, secondPlan);

    expect(getLastMarkerPosition(factory, plan)).toEqual(matchPoint({ x: 0.3, y: 0.4 }));
  });

  it('keep their aligned position on a revision that was not reviewed', () => {
    const { factory, firstPlan } = createFloor();
    const { alignmentTransform } = importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });
    const fields = { floorId: firstPlan.floorId, pdfKey: 'pdf-key', ...LANDSCAPE_PAGE };

    const [{ payload }] = buildPlanImport(factory.tables, factory.projectId, fields);

    expect(payload).toMatchObject({ alignmentTransform });
  });

  it('follow two alignments in their order', () => {
    const { factory, firstPlan } = createFloor();
    const secondPlan = importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });

    const plan = importRevision(factory, secondPlan, {
      page: PORTRAIT_PAGE,
      alignment: ROTATION_90,
    });

    expect(getLastMarkerPosition(factory, plan)).toEqual(matchPoint({ x: 0.6, y: 0.3 }));
  });
});

describe('concurrent imports', () => {
  it('makes the later of two unconfirmed imports the current revision', () => {
    const { factory, firstPlan } = createFloor();
    const secondPlan = importRevision(factory, firstPlan);

    const { id } = importRevision(factory, secondPlan);

    expect(findCurrentPlan(factory.tables, firstPlan.floorId)).toMatchObject({ id, revision: 'C' });
  });

  it('maps a marker between two revisions that colleagues each aligned with the same one', () => {
    const { factory, firstPlan } = createFloor();
    const colleaguePlan = importRevision(factory, firstPlan, { alignment: SHIFT_DOWN });
    factory.createRecord('defect', { planId: colleaguePlan.id, x: 0.5, y: 0.5 });

    const plan = importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });

    expect(getLastMarkerPosition(factory, plan)).toEqual(matchPoint({ x: 0.6, y: 0.3 }));
  });
});

describe('scale', () => {
  it.each([
    ['the same page', {}, 0.01],
    ['a rotated page', { page: PORTRAIT_PAGE, alignment: ROTATION_90 }, 0.01],
    ['a drawing aligned at half its size', { alignment: HALF_SIZE }, 0.02],
    ['a page of half the size', { page: { pageWidth: 600, pageHeight: 400 } }, 0.02],
  ])('follows %s', (_name, options, expectedScale) => {
    const { factory, firstPlan } = createFloor();

    const plan = importRevision(factory, firstPlan, options);

    expect(plan.scaleMetresPerUnit).toBeCloseTo(expectedScale, 9);
  });

  it.each([
    ['for a page of other proportions without an alignment', { page: PORTRAIT_PAGE }],
    ['when the inspector declines it', { shouldCarryOver: false }],
  ])('is not carried over %s', (_name, options) => {
    const { factory, firstPlan } = createFloor();

    expect(importRevision(factory, firstPlan, options).scaleMetresPerUnit).toBeNull();
  });
});

describe('annotations', () => {
  it('are copied with aligned points', () => {
    const { factory, firstPlan } = createFloor();
    factory.createRecord('annotation', { kind: 'text', text: 'Gaine', points: [[0.5, 0.25]] });

    const plan = importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });

    const [copy] = listAnnotations(factory.tables, plan.id);
    expect(copy).toMatchObject({ kind: 'text', text: 'Gaine' });
    expect(getPositions(copy)).toEqual([matchPoint({ x: 0.6, y: 0.25 })]);
  });

  it('stay on the previous revision', () => {
    const { factory, firstPlan } = createFloor();
    const annotation = factory.createRecord('annotation');

    importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });

    expect(listAnnotations(factory.tables, firstPlan.id)).toEqual([annotation]);
  });

  it('keep their real area on a smaller drawing, even from an outdated value', () => {
    const { factory, firstPlan } = createFloor();
    const points = [
      [0, 0],
      [0.5, 0],
      [0, 0.5],
    ];
    factory.createRecord('annotation', { kind: 'area', points, value: 99 });

    const plan = importRevision(factory, firstPlan, { alignment: HALF_SIZE });

    expect(listAnnotations(factory.tables, plan.id)[0].value).toBeCloseTo(12);
  });

  it('have no value when the scale is not carried over', () => {
    const { factory, firstPlan } = createFloor();
    factory.createRecord('annotation', { kind: 'distance', value: 6 });

    const plan = importRevision(factory, firstPlan, { page: PORTRAIT_PAGE });

    expect(listAnnotations(factory.tables, plan.id)).toMatchObject([{ value: null }]);
  });

  it('are not copied when one of their points leaves the page', () => {
    const { factory, firstPlan } = createFloor();
    factory.createRecord('annotation', {
      points: [
        [0.5, 0.5],
        [0.95, 0.5],
      ],
    });

    const plan = importRevision(factory, firstPlan, { alignment: SHIFT_RIGHT });

    expect(listAnnotations(factory.tables, plan.id)).toEqual([]);
  });

  it('are not copied when the inspector declines it', () => {
    const { factory, firstPlan } = createFloor();
    factory.createRecord('annotation');

    const plan = importRevision(factory, firstPlan, { shouldCarryOver: false });

    expect(listAnnotations(factory.tables, plan.id)).toEqual([]);
  });
});

it.each([
  ['A0 rounded to whole points', 3370, 2384, null],
  ['A1', 2383.94, 1683.78, 'size'],
  ['A0 in portrait', 2383.94, 3370.39, 'proportions'],
])('classifies the change from A0 to %s', (_name, pageWidth, pageHeight, expectedChange) => {
  const previousPage = { pageWidth: 3370.39, pageHeight: 2383.94 };

  expect(findFormatChange(previousPage, { pageWidth, pageHeight })).toBe(expectedChange);
});
