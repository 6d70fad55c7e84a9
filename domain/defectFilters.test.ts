import { listNumbers } from '@/dev/testing/defectListQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getSiteDate } from '@/utils/dates';

import { listDefectDetails } from './defectDetails';
import { describeFilter } from './defectFilterOptions';
import {
  applyDefectFilter,
  countByFieldValue,
  type DefectFilter,
  EMPTY_DEFECT_FILTER,
  FILTER_FLAGS,
  findFilteredContractor,
  omitDeletedRecords,
} from './defectFilters';
import { countDefects } from './defects';
import { CLOSED_STATUSES } from './reinspection';

const TODAY = getSiteDate();
const PAST_DATE = '2020-01-01';

const factory = new ProjectFactory();
const { tables } = factory;
const painter = factory.createRecord('contractor');
const tiler = factory.createRecord('contractor', { company: 'Carrelage SA' });
factory.createRecord('defect', { contractorId: painter.id, dueDate: PAST_DATE, priority: 'high' });
factory.createRecord('defect', {
  contractorId: tiler.id,
  dueDate: PAST_DATE,
  status: 'fix_reported',
});
const floor = factory.createRecord('floor', { order: 2 });
factory.createRecord('unit');
factory.createRecord('room');
factory.createRecord('defect', { contractorId: painter.id, dueDate: TODAY, isDisputed: true });
const unit = factory.createRecord('unit');
factory.createRecord('room');
factory.createRecord('defect', { status: 'noncompliant' });
factory.createRecord('defect', { status: 'compliant', dueDate: PAST_DATE, isDisputed: true });
factory.createRecord('defect', { status: 'compliant', closureReason: 'duplicate' });
const defects = listDefectDetails(tables);

function buildFilter(criteria: Partial<DefectFilter>): DefectFilter {
  return { ...EMPTY_DEFECT_FILTER, ...criteria };
}

function filterNumbers(criteria: Partial<DefectFilter>) {
  return listNumbers(applyDefectFilter(defects, buildFilter(criteria), TODAY));
}

it.each<[string, Partial<DefectFilter>, number[]]>([
  ['nothing', {}, [1, 2, 3, 4, 5, 6]],
  ['any of several statuses', { status: ['fix_reported', 'compliant'] }, [2, 5]],
  ['the reason for a closure', { status: ['duplicate'] }, [6]],
  ['contractor', { contractor: [painter.id] }, [1, 3]],
  ['floor', { floor: [floor.id] }, [3, 4, 5, 6]],
  ['unit', { unit: [unit.id] }, [4, 5, 6]],
  ['priority', { priority: ['high'] }, [1]],
  ['overdue', { flags: ['overdue'] }, [1]],
  ['unassigned', { flags: ['unassigned'] }, [4]],
  ['disputed', { flags: ['disputed'] }, [3]],
  ['two fields together', { contractor: [painter.id], floor: [floor.id] }, [3]],
  ['two flags together', { flags: ['overdue', 'disputed'] }, []],
])('filters by %s', (_name, criteria, expectedNumbers) => {
  expect(filterNumbers(criteria)).toEqual(expectedNumbers);
});

it.each(FILTER_FLAGS)('shows as many %s defects as the totals count', (flag) => {
  const counts = countDefects(Object.values(tables.defect));

  expect(filterNumbers({ flags: [flag] })).toHaveLength(counts[`${flag}Count`]);
});

it('counts the defects of a contractor', () => {
  expect(countByFieldValue(defects, 'contractor').get(painter.id)).toBe(2);
});

it('drops a deleted record from the filter', () => {
  const filter = buildFilter({ contractor: [painter.id, 'deleted-id'], unit: ['deleted-id'] });

  expect(omitDeletedRecords(filter, tables)).toEqual(buildFilter({ contractor: [painter.id] }));
});

it('finds no filtered contractor when the filter names two', () => {
  const filter = buildFilter({ contractor: [painter.id, tiler.id] });

  expect(findFilteredContractor(tables, filter)).toBeUndefined();
});

it('describes each active criterion in the given language', () => {
  const filter = buildFilter({
    contractor: [painter.id],
    priority: ['low', 'high'],
    flags: ['overdue'],
  });

  expect(describeFilter(tables, filter, ' riss ', 'de')).toEqual([
    'Firma: Peinture SA',
    'Priorität: Hoch, Tief',
    'Überfällig',
    'Suche: «riss»',
  ]);
});

it('describes all the closed statuses with one word', () => {
  const filter = buildFilter({ status: ['open', ...CLOSED_STATUSES] });

  expect(describeFilter(tables, filter, '', 'en')).toEqual(['Status: Open, Closed']);
});

it('describes common areas with their floor', () => {
  const building = new ProjectFactory();
  const floor = building.createRecord('floor', { label: 'Attique' });
  const unit = building.createRecord('unit', { kind: 'floor', floorId: floor.id });

  expect(describeFilter(building.tables, buildFilter({ unit: [unit.id] }), '', 'de')).toEqual([
    'Wohnung: Allgemeine Räume · Attique',
  ]);
});
