import type { Contractor, Defect, DefectNotice } from '@/types/records';

import type { ProjectFactory } from './projectFactory';

/** Adds a contractor that has an address and one open defect. */
export function createRecipient(
  factory: ProjectFactory,
  contractorFields: Partial<Contractor> = {},
  defectFields: Partial<Defect> = {},
) {
  const contractor = factory.createRecord('contractor', {
    email: 'contact@peinture.example',
    ...contractorFields,
  });
  const defect = factory.createRecord('defect', { contractorId: contractor.id, ...defectFields });
  return { contractor, defect };
}

/** Adds a notice of `defects`, by default to the latest contractor. */
export function createNotice(
  factory: ProjectFactory,
  defects: Defect[],
  fields: Partial<DefectNotice> = {},
) {
  return factory.createRecord('defect_notice', {
    defects: defects.map(({ id, number, dueDate }) => ({ id, number, dueDate })),
    ...fields,
  });
}
