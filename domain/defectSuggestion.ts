import type { Contractor, ProjectTables } from '@/types/records';

import { isTradeContractor, proposeContractors } from './contractorProposal';
import type { DefectFormValues } from './defectEditing';
import type { TitleSuggestion } from './titleSuggestions';

interface SuggestionResult {
  fields: Partial<DefectFormValues>;
  /** The contractors between which the inspector must choose; empty when there is no question. */
  candidates: Contractor[];
}

/** Returns what picking `suggestion` changes in the defect form. */
export function applySuggestion(
  tables: ProjectTables,
  {
    contractorId,
    isContractorManual,
  }: Pick<DefectFormValues, 'contractorId' | 'isContractorManual'>,
  suggestion: TitleSuggestion,
): SuggestionResult {
  const { title, translations, cfcCodes } = suggestion;
  if (isContractorManual || isTradeContractor(tables, contractorId, cfcCodes)) {
    return { fields: { title, translations }, candidates: [] };
  }

  const contractors = proposeContractors(tables, suggestion);
  const onlyContractor = contractors.length === 1 ? contractors[0] : undefined;
  return {
    fields: { title, translations, contractorId: onlyContractor?.id ?? null },
    candidates: onlyContractor ? [] : contractors,
  };
}

/** A catalogue title that was typed in full is not picked: it has no translations yet. */
export function findPickedSuggestion(
  suggestions: TitleSuggestion[],
  { title, translations }: Pick<DefectFormValues, 'title' | 'translations'>,
): TitleSuggestion | undefined {
  return suggestions.find(
    (suggestion) =>
      suggestion.title === title && (translations !== null || suggestion.translations === null),
  );
}
