import type { Contractor, Language, ProjectTables, Translations } from '@/types/records';
import { compareNaturally, matchesQuery } from '@/utils/text';

import CFC_ENTRIES from './catalogues/cfcCodes.json';

type CfcEntry = Translations & { code: string };

const GROUP_CODE_LENGTH = 2;

/** Sorts by CFC code as text, since 281.10 belongs to 281.1 and 30 follows 299. */
export function listContractors(tables: ProjectTables): Contractor[] {
  return Object.values(tables.contractor).sort(
    (left, right) =>
      left.cfcCode.localeCompare(right.cfcCode) || compareNaturally(left.company, right.company),
  );
}

function findCfcEntry(cfcCode: string): CfcEntry | undefined {
  return CFC_ENTRIES.find(({ code }) => code === cfcCode);
}

/** Returns the two-digit heading of `cfcCode`, else its one-digit heading. */
export function findCfcGroup(cfcCode: string): CfcEntry | undefined {
  return findCfcEntry(cfcCode.slice(0, GROUP_CODE_LENGTH)) ?? findCfcEntry(cfcCode.slice(0, 1));
}

/** Returns the trades whose code starts with `query` or whose label contains it. */
export function searchCfcEntries(query: string, language: Language): CfcEntry[] {
  return CFC_ENTRIES.filter(({ code }) => code.length > GROUP_CODE_LENGTH).filter(
    (entry) => entry.code.startsWith(query.trim()) || matchesQuery(entry[language], query),
  );
}
