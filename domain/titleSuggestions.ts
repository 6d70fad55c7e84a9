import type { Language, ProjectTables, Room, Translations } from '@/types/records';
import { normalizeForSearch, searchItems } from '@/utils/text';

export interface TitleSuggestion {
  title: string;
  normalizedTitle: string;
  translations: Translations | null;
  cfcCodes: string[];
}

export function rankTitleSuggestions(
  tables: ProjectTables,
  _room: Room | undefined,
  language: Language,
): TitleSuggestion[] {
  const suggestions = new Map<string, TitleSuggestion>();
  for (const { title: typedTitle, translations } of Object.values(tables.defect)) {
    const title = translations?.[language] ?? typedTitle;
    const normalizedTitle = normalizeForSearch(title);
    suggestions.set(normalizedTitle, { title, normalizedTitle, translations, cfcCodes: [] });
  }
  return [...suggestions.values()];
}

export function filterTitleSuggestions(
  suggestions: TitleSuggestion[],
  query: string,
): TitleSuggestion[] {
  return searchItems(suggestions, query, ({ normalizedTitle }) => normalizedTitle);
}
