import { ProjectFactory } from '@/dev/testing/projectFactory';

import { listDefectDetails } from './defectDetails';
import { findNextUnitId } from './reinspectionFilter';

/** Each apartment has its label as id, and one defect of each listed contractor. */
function createBuilding() {
  const factory = new ProjectFactory();
  const contractorIdsByLabel = {
    'A-1': ['painter'],
    'A-2': [],
    'A-3': ['tiler'],
    'A-4': ['painter'],
  };
  for (const [label, contractorIds] of Object.entries(contractorIdsByLabel)) {
    factory.createRecord('unit', { id: label, label });
    factory.createRecord('room');
    for (const contractorId of contractorIds) factory.createRecord('defect', { contractorId });
  }
  return factory.tables;
}

it.each([
  ['skips an apartment without pending defects', 'A-1', null, 'A-3'],
  ['skips an apartment without defects of the contractor', 'A-1', 'painter', 'A-4'],
  ['restarts at the first apartment after the last', 'A-4', null, 'A-1'],
  ['does not offer the current apartment again', 'A-3', 'tiler', undefined],
  ['offers no apartment for the whole building', null, null, undefined],
])('findNextUnitId %s', (_name, unit, contractor, expectedUnitId) => {
  const tables = createBuilding();

  const unitId = findNextUnitId(tables, listDefectDetails(tables), { unit, contractor });

  expect(unitId).toBe(expectedUnitId);
});
