import type { Contractor, Project, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { normalizeForSearch } from '@/utils/text';

import { buildCreation } from './changes';
import { type ContractorDetails, listContractors } from './contractors';

export interface ImportCandidate {
  /** The position in the source list, which identifies the candidate. */
  index: number;
  details: ContractorDetails;
  /** The project has a contractor of that name. */
  isPresent: boolean;
}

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

/** The new contractors come first, in their source order. */
export function listImportCandidates(
  contractorTable: ProjectTables['contractor'],
  sourceContractors: ContractorDetails[],
): ImportCandidate[] {
  const presentKeys = new Set(Object.values(contractorTable).map(getCompanyKey));
  const candidates = sourceContractors.map((details, index) => ({
    index,
    details,
    isPresent: presentKeys.has(getCompanyKey(details)),
  }));
  return candidates.sort((left, right) => Number(left.isPresent) - Number(right.isPresent));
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
