import { ProjectFactory } from '@/dev/testing/projectFactory';

import { findDisplayedPosition, findNearestFloorPlan } from './planPositions';

describe('findNearestFloorPlan', () => {
  it('returns the plan of the nearest floor for a floor without one', () => {
    const factory = new ProjectFactory();
    const plans = [0, 2, 6].map((order) =>
      factory.createRecord('plan', { floorId: factory.createRecord('floor', { order }).id }),
    );
    const floor = factory.createRecord('floor', { order: 3 });

    expect(findNearestFloorPlan(factory.tables, floor.id)?.plan).toBe(plans[1]);
  });
});

describe('findDisplayedPosition', () => {
  /** The drawing moved left by half a page between the two revisions. */
  function createRevisions() {
    const factory = new ProjectFactory();
    const earlierPlan = factory.createRecord('plan', { isCurrent: false });
    const alignmentTransform = [1, 0, 0, 1, 0.5, 0];
    const currentPlan = factory.createRecord('plan', { revision: 'B', alignmentTransform });
    return { tables: factory.tables, earlierPlan, currentPlan };
  }

  it('maps a position to the current revision', () => {
    const { tables, earlierPlan, currentPlan } = createRevisions();

    const result = findDisplayedPosition(tables, { planId: earlierPlan.id, x: 0.75, y: 0.5 });

    expect(result).toMatchObject({ plan: currentPlan, point: { x: 0.25, y: 0.5 } });
  });

  it('keeps a position outside the current page on its own revision', () => {
    const { tables, earlierPlan } = createRevisions();

    const result = findDisplayedPosition(tables, { planId: earlierPlan.id, x: 0.1, y: 0.5 });

    expect(result).toMatchObject({ plan: earlierPlan, point: { x: 0.1, y: 0.5 } });
  });
});
