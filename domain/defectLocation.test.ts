import { ProjectFactory } from '@/dev/testing/projectFactory';

import { findInitialUnit, findLocationError, resolveLocation } from './defectLocation';

/** An apartment and common areas upstairs, and a position on the plan of a basement without units. */
function createBuilding() {
  const factory = new ProjectFactory();
  const upperFloor = factory.createRecord('floor');
  const commonAreas = factory.createRecord('unit', { kind: 'floor' });
  const apartment = factory.createRecord('unit');
  const basement = factory.createRecord('floor');
  const position = { planId: factory.createRecord('plan').id, x: 0.5, y: 0.5 };
  const { tables } = factory;
  return { factory, tables, upperFloor, commonAreas, apartment, basement, position };
}

describe('findInitialUnit', () => {
  it('keeps an apartment on the plan of another floor', () => {
    const { tables, apartment, position } = createBuilding();

    expect(findInitialUnit(tables, apartment.id, position)).toBe(apartment);
  });

  it('replaces common areas with those of the floor of the plan', () => {
    const { factory, tables, commonAreas, position } = createBuilding();
    const basementCommonAreas = factory.createRecord('unit', { kind: 'floor' });

    expect(findInitialUnit(tables, commonAreas.id, position)).toBe(basementCommonAreas);
  });
});

describe('resolveLocation', () => {
  it('prefers the floor of the unit to that of the plan', () => {
    const { tables, upperFloor, apartment, basement, position } = createBuilding();
    const draft = { unitId: apartment.id, roomId: null, position };

    expect(resolveLocation(tables, draft, basement).floor).toBe(upperFloor);
  });

  it('uses the floor of the plan without a unit', () => {
    const { tables, upperFloor, basement, position } = createBuilding();
    const draft = { unitId: null, roomId: null, position };

    expect(resolveLocation(tables, draft, upperFloor).floor).toBe(basement);
  });
});

describe('findLocationError', () => {
  const EMPTY_DRAFT = { unitId: null, roomId: null, position: null };

  it('requires a unit on a floor with apartments', () => {
    const { tables, upperFloor } = createBuilding();

    expect(findLocationError(tables, EMPTY_DRAFT, upperFloor)).toBe('unitRequired');
  });

  it('requires no unit on a floor without apartments', () => {
    const { tables, basement } = createBuilding();

    expect(findLocationError(tables, EMPTY_DRAFT, basement)).toBeUndefined();
  });

  it('requires a room in an apartment', () => {
    const { tables, upperFloor, apartment } = createBuilding();
    const draft = { ...EMPTY_DRAFT, unitId: apartment.id };

    expect(findLocationError(tables, draft, upperFloor)).toBe('roomRequired');
  });

  it('requires no room in the common areas of a floor with apartments', () => {
    const { tables, upperFloor, commonAreas } = createBuilding();
    const draft = { ...EMPTY_DRAFT, unitId: commonAreas.id };

    expect(findLocationError(tables, draft, upperFloor)).toBeUndefined();
  });

  it('reports a deleted room of the common areas instead of using the default room', () => {
    const { tables, upperFloor, commonAreas } = createBuilding();
    const draft = { ...EMPTY_DRAFT, unitId: commonAreas.id, roomId: 'deleted-id' };

    expect(findLocationError(tables, draft, upperFloor)).toBe('roomDeleted');
  });

  it('reports a deleted unit', () => {
    const { tables, basement } = createBuilding();
    const draft = { ...EMPTY_DRAFT, unitId: 'deleted-id' };

    expect(findLocationError(tables, draft, basement)).toBe('unitDeleted');
  });
});
