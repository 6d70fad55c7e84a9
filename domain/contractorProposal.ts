import type { Contractor, Defect, ProjectTables } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { normalizeForSearch } from '@/utils/text';

import { findCatalogueDefect } from './catalogues/defects';
import { createTradeMatcher } from './contractorProposalTrades';
import { listContractors } from './contractors';
import { findRecord } from './projectTables';
import type { TitleSuggestion } from './titleSuggestions';

/** Returns the one of `contractors` that has the latest defect whose title satisfies `isMatch`. */
function findLastContractor(
  tables: ProjectTables,
  contractors: Contractor[],
  isMatch: (normalizedTitle: string) => boolean,
): Contractor | undefined {
  const contractorIds = new Set<Defect['contractorId']>(contractors.map(({ id }) => id));
  // By number, which follows the server's order, because a device's clock can be wrong.
  const defects = Object.values(tables.defect)
    .filter(({ contractorId }) => contractorIds.has(contractorId))
    .sort((left, right) => right.number - left.number);
  for (const [title, [latestDefect]] of groupBy(defects, (defect) => defect.title)) {
    if (isMatch(normalizeForSearch(title))) {
      return findRecord(tables.contractor, latestDefect?.contractorId);
    }
  }
  return undefined;
}

function findLastContractorOfTitle(tables: ProjectTables, title: string): Contractor | undefined {
  const normalizedTitle = normalizeForSearch(title);
  const entry = findCatalogueDefect(normalizedTitle);
  return findLastContractor(tables, Object.values(tables.contractor), (otherTitle) =>
    entry ? findCatalogueDefect(otherTitle) === entry : otherTitle === normalizedTitle,
  );
}

/** Returns all contractors of the trade of `cfcCodes`, the closest match first. */
export function listTradeContractors(tables: ProjectTables, cfcCodes: string[]): Contractor[] {
  const findTrade = createTradeMatcher(listContractors(tables));
  return findTrade(cfcCodes)?.contractors ?? [];
}

export function isTradeContractor(
  tables: ProjectTables,
  contractorId: string | null,
  cfcCodes: string[],
): boolean {
  return listTradeContractors(tables, cfcCodes).some(({ id }) => id === contractorId);
}

/** Returns no contractor, the one to set, or several for the inspector to choose from. */
export function proposeContractors(
  tables: ProjectTables,
  { title, cfcCodes }: Pick<TitleSuggestion, 'title' | 'cfcCodes'>,
): Contractor[] {
  const findTrade = createTradeMatcher(listContractors(tables));
  const trade = findTrade(cfcCodes);
  if (!trade) {
    const contractor = findLastContractorOfTitle(tables, title);
    return contractor ? [contractor] : [];
  }
  if (trade.contractors.length === 1) return trade.contractors;

  // Only the trade's own contractors count, so a defect reassigned to another trade changes nothing.
  const lastContractor = findLastContractor(tables, trade.contractors, (otherTitle) => {
    const entry = findCatalogueDefect(otherTitle);
    return entry !== undefined && findTrade(entry.cfcCodes)?.cfcPath === trade.cfcPath;
  });
  return lastContractor ? [lastContractor] : trade.contractors;
}
