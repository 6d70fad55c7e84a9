import { buildPlacedDefect } from '@/dev/testing/markerFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';

import {
  countByStatus,
  EMPTY_FILTER,
  filterDefects,
  listContractorOptions,
  type PlanFilter,
} from './planFilters';

const factory = new ProjectFactory();
factory.createRecord('contractor', { id: 'painter', cfcCode: '285' });
factory.createRecord('contractor', { id: 'electrician', cfcCode: '232' });
factory.createRecord('contractor', { id: 'roofer', cfcCode: '224' });

const POSITION = { x: 0.5, y: 0.5 };
const PLACED_DEFECTS = [
  buildPlacedDefect(POSITION, { number: 1, contractorId: 'painter', status: 'open' }),
  buildPlacedDefect(POSITION, { number: 2, contractorId: 'painter', status: 'compliant' }),
  buildPlacedDefect(POSITION, { number: 3, contractorId: 'electrician', status: 'noncompliant' }),
  buildPlacedDefect(POSITION, { number: 4, contractorId: null, status: 'open' }),
];

function listShownNumbers(filter: Partial<PlanFilter>, exemptDefectIds?: string[]) {
  return filterDefects(PLACED_DEFECTS, { ...EMPTY_FILTER, ...filter }, exemptDefectIds).map(
    ({ defect }) => defect.number,
  );
}

function listOptions(filter: Partial<PlanFilter>) {
  return listContractorOptions(factory.tables, PLACED_DEFECTS, { ...EMPTY_FILTER, ...filter });
}

it.each<[string, Partial<PlanFilter>, number[]]>([
  ['every defect without a filter', {}, [1, 2, 3, 4]],
  ['any of the statuses', { statuses: ['compliant', 'noncompliant'] }, [2, 3]],
  ['any of the contractors', { contractorIds: ['painter', 'electrician'] }, [1, 2, 3]],
  ['unassigned defects for null', { contractorIds: [null] }, [4]],
  ['what matches both lists', { statuses: ['open'], contractorIds: ['painter'] }, [1]],
])('shows %s', (_, filter, expectedNumbers) => {
  expect(listShownNumbers(filter)).toEqual(expectedNumbers);
});

it('shows an exempt defect that does not match', () => {
  expect(listShownNumbers({ statuses: ['compliant'] }, [PLACED_DEFECTS[3].defect.id])).toEqual([
    2, 4,
  ]);
});

it('counts every status under the chosen contractors', () => {
  const counts = countByStatus(PLACED_DEFECTS, { statuses: ['open'], contractorIds: ['painter'] });

  expect(Object.fromEntries(counts)).toEqual({ open: 1, compliant: 1 });
});

it('offers the contractors of the plan by CFC code, then the unassigned defects', () => {
  expect(listOptions({}).map(({ contractorId }) => contractorId)).toEqual([
    'electrician',
    'painter',
    null,
  ]);
});

it('counts every contractor under the chosen statuses', () => {
  const options = listOptions({ statuses: ['open'], contractorIds: ['electrician'] });

  expect(options.map(({ defectCount }) => defectCount)).toEqual([0, 1, 1]);
});

it('keeps offering a chosen contractor that has no defect on the plan', () => {
  const [option] = listOptions({ contractorIds: ['roofer'] });

  expect(option).toMatchObject({ contractorId: 'roofer', defectCount: 0, isSelected: true });
});
