import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import type { Defect, RecordOf } from '@/types/records';

import { findLastOwnDefect, getNewDefectValues, getRecurrenceValues } from './defectDefaults';
import { getDefectValues } from './defectEditing';

const NOW = new Date('2027-01-08T23:30+01:00');
const IN_14_DAYS = '2027-01-22';

describe('findLastOwnDefect', () => {
  function addEvent(defect: Defect, factory: ProjectFactory, kind: string, userId: string) {
    const event = { id: `${kind}-${defect.id}`, defectId: defect.id, kind, userId };
    factory.tables.defect_event[event.id] = event as RecordOf<'defect_event'>;
  }

  function createOwnDefect() {
    const factory = new ProjectFactory();
    const ownDefect = factory.createRecord('defect');
    addEvent(ownDefect, factory, 'created', TEST_USER.id);
    return { factory, tables: factory.tables, ownDefect };
  }

  it('ignores the later defect of a colleague, also after the user has edited it', () => {
    const { factory, tables, ownDefect } = createOwnDefect();
    const otherDefect = factory.createRecord('defect');
    addEvent(otherDefect, factory, 'created', 'colleague-id');
    addEvent(otherDefect, factory, 'updated', TEST_USER.id);

    expect(findLastOwnDefect(tables, TEST_USER.id)).toBe(ownDefect);
  });

  it('finds a pushed defect whose event is not pulled yet', () => {
    const { factory, tables } = createOwnDefect();
    const pushedDefect = factory.createRecord('defect');

    expect(findLastOwnDefect(tables, TEST_USER.id)).toBe(pushedDefect);
  });

  it('ignores a confirmed defect without an event between two pages of a pull', () => {
    const { factory, tables, ownDefect } = createOwnDefect();
    factory.createRecord('defect');

    expect(findLastOwnDefect(tables, TEST_USER.id, { isPullIncomplete: true })).toBe(ownDefect);
  });

  it('finds an unconfirmed defect between two pages of a pull', () => {
    const { factory, tables } = createOwnDefect();
    const queuedDefect = factory.createRecord('defect', { rowVersion: 0 });

    expect(findLastOwnDefect(tables, TEST_USER.id, { isPullIncomplete: true })).toBe(queuedDefect);
  });

  it('ignores an earlier defect to which the server assigned a higher number', () => {
    const { factory, tables, ownDefect } = createOwnDefect();
    factory.createRecord('defect', { number: 40, createdAt: '2027-01-07T09:00:00Z' });

    expect(findLastOwnDefect(tables, TEST_USER.id)).toBe(ownDefect);
  });
});

describe('getNewDefectValues', () => {
  function createLastDefect(fields: Partial<Defect> = {}) {
    const factory = new ProjectFactory();
    const firstRoom = factory.createRecord('room', { order: 0 });
    factory.createRecord('room', { order: 1 });
    const lastDefect = factory.createRecord('defect', fields);
    const getValues = (location = {}) =>
      getNewDefectValues(factory.tables, location, lastDefect, NOW);
    return { factory, firstRoom, unitId: firstRoom.unitId, lastDefect, getValues };
  }

  it('gives the first defect a medium priority and 14 days', () => {
    expect(getNewDefectValues(new ProjectFactory().tables, {}, undefined, NOW)).toMatchObject({
      priority: 'medium',
      dueDate: IN_14_DAYS,
    });
  });

  it('carries over the priority', () => {
    expect(createLastDefect({ priority: 'high' }).getValues().priority).toBe('high');
  });

  it.each([
    ['2027-03-01', '2027-03-01'],
    ['2027-01-08', '2027-01-08'],
    ['2027-01-07', IN_14_DAYS],
    [null, null],
  ])('turns the last due date %s into %s', (dueDate, expectedDate) => {
    expect(createLastDefect({ dueDate }).getValues().dueDate).toBe(expectedDate);
  });

  it('carries over neither severity, contractor nor title', () => {
    const { getValues } = createLastDefect({ severity: 'major', contractorId: 'painter-id' });

    expect(getValues()).toMatchObject({ severity: 'minor', contractorId: null, title: '' });
  });

  it('carries over the room within the same unit', () => {
    const { getValues, unitId, lastDefect } = createLastDefect();

    expect(getValues({ unitId }).roomId).toBe(lastDefect.roomId);
  });

  it('prefers the requested room', () => {
    const { getValues, unitId, firstRoom } = createLastDefect();

    expect(getValues({ unitId, roomId: firstRoom.id }).roomId).toBe(firstRoom.id);
  });

  it('selects the first room of another unit', () => {
    const { factory, getValues } = createLastDefect();
    const unitId = factory.createRecord('unit').id;
    factory.createRecord('room', { order: 1 });
    const firstRoom = factory.createRecord('room', { order: 0 });

    expect(getValues({ unitId }).roomId).toBe(firstRoom.id);
  });

  it('guesses neither unit nor room from a position alone', () => {
    const { factory, getValues } = createLastDefect();
    const position = { planId: factory.createRecord('plan').id, x: 0.5, y: 0.5 };

    expect(getValues({ position })).toMatchObject({ unitId: null, roomId: null, position });
  });
});

describe('getRecurrenceValues', () => {
  it('adds the reference, and replaces only the photos and the due date', () => {
    const factory = new ProjectFactory();
    const source = factory.createRecord('defect', {
      description: 'Sous l’évier',
      severity: 'major',
      dueDate: '2027-01-09',
    });
    factory.createRecord('photo');
    const sourceValues = getDefectValues(factory.tables, source, 'fr');

    expect(getRecurrenceValues(sourceValues, 'Voir n° 1', undefined, NOW)).toEqual({
      ...sourceValues,
      photos: [],
      description: 'Voir n° 1\nSous l’évier',
      dueDate: IN_14_DAYS,
    });
  });
});
