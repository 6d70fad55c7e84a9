import { useMemo, useState } from 'react';
import { Keyboard } from 'react-native';

import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import type { DefectFormValues } from '@/domain/defectEditing';
import { applySuggestion, findPickedSuggestion } from '@/domain/defectSuggestion';
import { rankTitleSuggestions, type TitleSuggestion } from '@/domain/titleSuggestions';
import type { Contractor, ProjectTables, Room } from '@/types/records';

import type { SetDefectFields } from './useDefectForm';

/** The state that the title field, the camera's chips and their sheets share. */
export interface TitlePicker {
  suggestions: TitleSuggestion[];
  pickedSuggestion: TitleSuggestion | undefined;
  /** The last typed text. A pick keeps it, so that the chips do not move under the finger. */
  query: string;
  typeTitle(title: string): void;
  pickSuggestion(suggestion: TitleSuggestion): void;
  titleSheet: SheetState;
  openTitleSheet(): void;
  /** Asks which of `candidateContractors` gets the defect. */
  candidateSheet: SheetState;
  candidateContractors: Contractor[];
}

export function useTitlePicker(
  tables: ProjectTables,
  room: Room | undefined,
  values: DefectFormValues,
  setFields: SetDefectFields,
): TitlePicker {
  const language = useLanguage();
  const [query, setQuery] = useState('');
  const [lastSuggestion, setLastSuggestion] = useState<TitleSuggestion>();
  const [titleSheet, openTitleSheet] = useSheet();
  const [candidateSheet, openCandidateSheet] = useSheet();
  const [candidateContractors, setCandidateContractors] = useState<Contractor[]>([]);
  // Ranking reads every defect, so neither a pull nor the form's own save repeats it.
  const [initialTables] = useState(tables);
  const suggestions = useMemo(
    () => rankTitleSuggestions(initialTables, room, language),
    [initialTables, room, language],
  );

  function typeTitle(title: string): void {
    setQuery(title);
    const isPickedTitle = lastSuggestion?.title === title.trim();
    setFields({ title, translations: isPickedTitle ? lastSuggestion.translations : null });
  }

  function pickSuggestion(suggestion: TitleSuggestion): void {
    Keyboard.dismiss();
    const { fields, candidates } = applySuggestion(tables, values, suggestion);
    setFields(fields);
    setLastSuggestion(suggestion);
    setCandidateContractors(candidates);
    if (candidates.length > 0) openCandidateSheet();
  }

  return {
    suggestions,
    pickedSuggestion: findPickedSuggestion(suggestions, values),
    query,
    typeTitle,
    pickSuggestion,
    titleSheet,
    openTitleSheet,
    candidateSheet,
    candidateContractors,
  };
}
