import type { Contractor, ProjectTables } from '@/types/records';

import { findRecord } from './projectTables';
import type { TitleSuggestion } from './titleSuggestions';

export function proposeContractors(
  tables: ProjectTables,
  { title }: Pick<TitleSuggestion, 'title' | 'cfcCodes'>,
): Contractor[] {
  const defect = Object.values(tables.defect).find((other) => other.title === title);
  const contractor = findRecord(tables.contractor, defect?.contractorId);
  return contractor ? [contractor] : [];
}
