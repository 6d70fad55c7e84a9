import type { Contractor, Defect, Language, ProjectTables } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { compareNaturally, includesAllWords, normalizeForSearch, splitQuery } from '@/utils/text';

import {
  type CfcEntry,
  type CfcFields,
  findCfcEntry,
  findCfcGroup,
  listCfcCodes,
} from './contractorCodes';
import { getTradeKeywords, removePluralEndings } from './contractorKeywords';

/** What the inspector enters about a contractor. */
export type ContractorDetails = CfcFields &
  Pick<Contractor, 'company' | 'contactName' | 'phoneNumber' | 'email' | 'language'>;

export interface GroupedContractor {
  contractor: Contractor;
  /** Is undefined for a code outside the catalogue's headings. */
  group: CfcEntry | undefined;
  isFirst: boolean;
  isLast: boolean;
}

/** Sorts by CFC code as text, since 281.10 belongs to 281.1 and 30 follows 299. */
export function listContractors(tables: Pick<ProjectTables, 'contractor'>): Contractor[] {
  return Object.values(tables.contractor).sort((left, right) => {
    if (left.cfcCode === right.cfcCode) return compareNaturally(left.company, right.company);
    return left.cfcCode < right.cfcCode ? -1 : 1;
  });
}

/** Puts each contractor under the heading of its main code, and marks the ends of each group. */
export function groupContractors(contractors: Contractor[]): GroupedContractor[] {
  const groups = groupBy(contractors, ({ cfcCode }) => findCfcGroup(cfcCode));
  return [...groups].flatMap(([group, members]) =>
    members.map((contractor, index) => ({
      contractor,
      group,
      isFirst: index === 0,
      isLast: index === members.length - 1,
    })),
  );
}

function buildSearchText(contractor: Contractor, language: Language): string {
  const codes = listCfcCodes(contractor);
  const trades = codes.flatMap((code) => [
    code,
    findCfcEntry(code)?.[language],
    findCfcGroup(code)?.[language],
  ]);
  const text = [contractor.company, contractor.contactName, ...trades].join(' ');
  return [normalizeForSearch(text), ...codes.map(getTradeKeywords)].join(' ');
}

/** Returns a function that filters `contractors` by name, contact, code or trade. */
export function createContractorSearch(
  contractors: Contractor[],
  language: Language,
): (query: string) => Contractor[] {
  const entries = contractors.map((contractor) => ({
    contractor,
    searchText: buildSearchText(contractor, language),
  }));
  return (query) => {
    const words = splitQuery(removePluralEndings(query));
    return entries
      .filter(({ searchText }) => includesAllWords(searchText, words))
      .map(({ contractor }) => contractor);
  };
}

export function listContractorDefects(tables: ProjectTables, contractorId: string): Defect[] {
  return Object.values(tables.defect).filter((defect) => defect.contractorId === contractorId);
}

/** Any reference prevents the contractor's deletion. */
export function countContractorReferences(
  tables: ProjectTables,
  contractorId: string,
): { defectCount: number; reportCount: number } {
  const reports = Object.values(tables.report);
  return {
    defectCount: listContractorDefects(tables, contractorId).length,
    reportCount: reports.filter((report) => report.scopeContractorId === contractorId).length,
  };
}
