import type { Contractor, Defect, DefectNotice } from '@/types/records';

import type { MockRoutes } from './mockServer';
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

/** Returns the routes of a server that has nothing new and gives each pushed change `result`. */
export function buildSyncRoutes(
  { projectId }: ProjectFactory,
  result: object = { statusCode: 200 },
): MockRoutes {
  const page = { changes: [], projectIds: [projectId], cursor: 'cursor', hasMore: false };
  return {
    'GET /changes': () => [200, page],
    'POST /sync': ({ body }) => {
      const { changes } = body as { changes: { changeId: string }[] };
      return [200, { results: changes.map(({ changeId }) => ({ changeId, ...result })) }];
    },
  };
}
