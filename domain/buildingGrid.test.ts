import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Report } from '@/types/records';

import {
  arrangeUnits,
  indexUnitAcceptances,
  getColumnCount,
  getFloorLabelWidth,
} from './buildingGrid';

it.each([
  { apartmentCount: 0, hasCommonAreas: true, rowLengths: [1] },
  { apartmentCount: 2, hasCommonAreas: true, rowLengths: [3] },
  { apartmentCount: 3, hasCommonAreas: true, rowLengths: [3, 1] },
  { apartmentCount: 5, hasCommonAreas: false, rowLengths: [3, 2] },
  { apartmentCount: 9, hasCommonAreas: false, rowLengths: [3, 3, 3] },
  { apartmentCount: 12, hasCommonAreas: false, rowLengths: [4, 4, 4] },
])(
  'arranges $apartmentCount apartments as $rowLengths',
  ({ apartmentCount, hasCommonAreas, rowLengths }) => {
    const factory = new ProjectFactory();
    const units = Array.from({ length: apartmentCount }, () => factory.createRecord('unit'));
    if (hasCommonAreas) units.push(factory.createRecord('unit', { kind: 'floor' }));

    expect(arrangeUnits(units, 4).map((row) => row.length)).toEqual(rowLengths);
  },
);

it.each([
  { label: 'A-101', fontScale: 1, columnCount: 4 },
  { label: 'A-101', fontScale: 1.3, columnCount: 3 },
  { label: 'Duplex côté lac, lot 14', fontScale: 1, columnCount: 2 },
])(
  'fits $columnCount columns of $label at font scale $fontScale',
  ({ label, fontScale, columnCount }) => {
    const unit = new ProjectFactory().createRecord('unit', { label });

    expect(getColumnCount([unit], 254, fontScale)).toBe(columnCount);
  },
);

it('widens the column of floor labels for a long word', () => {
  expect(getFloorLabelWidth(['Rez', 'Mezzanine'], 1)).toBeGreaterThan(
    getFloorLabelWidth(['Rez'], 1),
  );
});

it('does not widen the column of floor labels for several short words', () => {
  expect(getFloorLabelWidth(['2ème étage nord'], 1)).toBe(getFloorLabelWidth(['Rez'], 1));
});

describe('indexUnitAcceptances', () => {
  function createSignedHandover(fields: Partial<Report>) {
    const factory = new ProjectFactory();
    factory.createRecord('floor', { id: 'floor-id' });
    for (const id of ['unit-id', 'neighbour-id']) factory.createRecord('unit', { id });
    factory.createRecord('report', { kind: 'handover', status: 'signed', ...fields });
    return factory;
  }

  it.each<[string, Partial<Report>, string[]]>([
    ['the unit of a handover', { scopeUnitId: 'unit-id' }, ['unit-id']],
    [
      'all units of the floor of a handover',
      { scopeFloorId: 'floor-id' },
      ['unit-id', 'neighbour-id'],
    ],
    ['no unit for the whole building', {}, []],
    ['no unit for a draft', { scopeUnitId: 'unit-id', status: 'draft' }, []],
    ['no unit for a clearance', { scopeUnitId: 'unit-id', kind: 'clearance' }, []],
    ['no unit for one contractor', { scopeUnitId: 'unit-id', scopeContractorId: 'id' }, []],
  ])('returns %s', (_, fields, expectedIds) => {
    const acceptances = indexUnitAcceptances(createSignedHandover(fields).tables);

    expect([...acceptances.keys()]).toEqual(expectedIds);
  });

  it('accepts a unit whose postponed handover was followed by a second one', () => {
    const scopeUnitId = 'unit-id';
    const factory = createSignedHandover({ scopeUnitId, conclusion: 'refused' });
    const createdAt = '2100-01-01T00:00:00Z';
    factory.createRecord('report', {
      scopeUnitId,
      status: 'signed',
      conclusion: 'accepted',
      createdAt,
    });

    expect(indexUnitAcceptances(factory.tables).get(scopeUnitId)).toBe('accepted');
  });

  it.each([
    [['signed', 'absent'], true],
    [['signed', 'pending'], false],
    [['absent'], false],
  ] as const)(
    'counts a draft whose signatories are %j as signed: %s',
    (statuses, expectedResult) => {
      const factory = createSignedHandover({ scopeUnitId: 'unit-id', status: 'draft' });
      for (const signatureStatus of statuses)
        factory.createRecord('signatory', { signatureStatus });

      expect(indexUnitAcceptances(factory.tables).has('unit-id')).toBe(expectedResult);
    },
  );
});
