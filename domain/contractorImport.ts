import type { Contractor, Project, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';
import { normalizeForSearch } from '@/utils/text';

import { buildCreation, buildUpdate } from './changes';
import {
  applyAdditions,
  type ContractorAdditions,
  findAdditions,
  listAddedValues,
} from './contractorAdditions';
import { listCfcCodes } from './contractorCodes';
import { type ContractorDetails, listContractors } from './contractors';

/** In the order of the preview. An incomplete contractor is present, and gains from the source. */
const STATUSES = ['new', 'incomplete', 'present'] as const;

type ProjectMatch =
  | { status: 'new' }
  | { status: 'incomplete'; contractor: Contractor; additions: ContractorAdditions }
  | { status: 'present'; contractor: Contractor };

export type ImportCandidate = ProjectMatch & {
  /** The position in the source list, which identifies the candidate. */
  index: number;
  details: ContractorDetails;
};

export interface ContractorSource {
  project: Project;
  contractors: Contractor[];
}

/** Returns those of `projects` that have contractors to copy. */
export function listContractorSources(
  projects: Project[],
  tablesByProjectId: Record<string, ProjectTables>,
): ContractorSource[] {
  return projects.flatMap((project) => {
    const tables = tablesByProjectId[project.id];
    const contractors = tables ? listContractors(tables) : [];
    return contractors.length > 0 ? [{ project, contractors }] : [];
  });
}

/** Is equal for names that differ only in case, accents, spacing or punctuation. */
export function getCompanyKey({ company }: Pick<Contractor, 'company'>): string {
  return normalizeForSearch(company).replace(/[\s.,'"«»–-]/g, '');
}

/** Returns the contractors named `company`, except the one with `excludedId`. */
export function listSameNameContractors(
  tables: Pick<ProjectTables, 'contractor'>,
  company: string,
  excludedId: string | undefined,
): Contractor[] {
  const companyKey = getCompanyKey({ company });
  return Object.values(tables.contractor).filter(
    (contractor) => contractor.id !== excludedId && getCompanyKey(contractor) === companyKey,
  );
}

/** Among several `sameNameContractors`, the one with the main code of `details` is preferred. */
function matchContractor(
  details: ContractorDetails,
  sameNameContractors: Contractor[],
): ProjectMatch {
  const contractor =
    sameNameContractors.find((other) => listCfcCodes(other).includes(details.cfcCode)) ??
    sameNameContractors[0];
  if (!contractor) return { status: 'new' };
  const additions = findAdditions(contractor, details, sameNameContractors);
  return listAddedValues(additions).length > 0
    ? { status: 'incomplete', contractor, additions }
    : { status: 'present', contractor };
}

/** Sorts by status, and keeps the source order within a status. */
export function listImportCandidates(
  contractorTable: ProjectTables['contractor'],
  sourceContractors: ContractorDetails[],
): ImportCandidate[] {
  const contractorsByKey = groupBy(Object.values(contractorTable), getCompanyKey);
  const candidates = sourceContractors.map((details, index) => ({
    index,
    details,
    ...matchContractor(details, contractorsByKey.get(getCompanyKey(details)) ?? []),
  }));
  return STATUSES.flatMap((status) =>
    candidates.filter((candidate) => candidate.status === status),
  );
}

/** Names each field, because `details` may be another project's record, with its id and link. */
export function buildContractorCopy(projectId: string, details: ContractorDetails): RecordChange {
  return buildCreation('contractor', projectId, {
    company: details.company,
    cfcCode: details.cfcCode,
    additionalCfcCodes: details.additionalCfcCodes,
    contactName: details.contactName,
    phoneNumber: details.phoneNumber,
    email: details.email,
    language: details.language,
  });
}

/** Creates the new `candidates` and completes the incomplete ones. */
export function buildImportChanges(
  projectId: string,
  candidates: ImportCandidate[],
): RecordChange[] {
  // Another project may have two contractors of one name, which complete the same record.
  const updatedContractors = new Map<string, Contractor>();
  return candidates.flatMap((candidate) => {
    if (candidate.status === 'present') return [];
    if (candidate.status === 'new') return buildContractorCopy(projectId, candidate.details);
    const contractor = updatedContractors.get(candidate.contractor.id) ?? candidate.contractor;
    const fields = applyAdditions(contractor, candidate.additions);
    updatedContractors.set(contractor.id, { ...contractor, ...fields });
    return buildUpdate('contractor', contractor, fields);
  });
}
