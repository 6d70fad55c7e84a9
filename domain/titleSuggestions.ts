import type { Defect, Language, ProjectTables, Room, Translations } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { normalizeForSearch, searchItems } from '@/utils/text';

import { type CatalogueDefect, DEFECT_CATALOGUE, findCatalogueDefect } from './catalogues/defects';
import { getRoomKind } from './catalogues/defects/roomKinds';
import { listUsualDefects } from './catalogues/defects/usualRooms';
import { getDefectTitle } from './labels';

export interface TitleSuggestion {
  title: string;
  /** Unique among the suggestions. */
  normalizedTitle: string;
  translations: Translations | null;
  /** Empty for a title that is not in the catalogue. */
  cfcCodes: string[];
}

interface Candidate {
  suggestion: TitleSuggestion;
  /** Index among the room's usual defects, or -1. */
  usualIndex: number;
  /** The project's defects that have this title. */
  defects: Defect[];
}

/** Use in other kinds of room never lifts an unusual title above this many usual ones. */
const LEADING_COUNT = 6;

function buildCatalogueSuggestion(entry: CatalogueDefect, language: Language): TitleSuggestion {
  const { cfcCodes, ...translations } = entry;
  const title = translations[language];
  return { title, normalizedTitle: normalizeForSearch(title), translations, cfcCodes };
}

/** Returns the catalogue's titles, then the project's own from the latest on, each title once. */
function listCandidates(
  tables: ProjectTables,
  roomKind: string | undefined,
  language: Language,
): Candidate[] {
  const usualEntries = listUsualDefects(roomKind);
  const candidates = new Map<CatalogueDefect | string, Candidate>();
  for (const entry of Object.values(DEFECT_CATALOGUE)) {
    const suggestion = buildCatalogueSuggestion(entry, language);
    candidates.set(entry, { suggestion, usualIndex: usualEntries.indexOf(entry), defects: [] });
  }

  const sortedDefects = Object.values(tables.defect).sort(
    (left, right) => right.number - left.number,
  );
  for (const [title, defects] of groupBy(sortedDefects, (defect) =>
    getDefectTitle(defect, language),
  )) {
    const normalizedTitle = normalizeForSearch(title);
    const key = findCatalogueDefect(normalizedTitle) ?? normalizedTitle;
    const candidate = candidates.get(key);
    if (candidate) {
      candidate.defects = candidate.defects.concat(defects);
    } else {
      const translations = defects[0]?.translations ?? null;
      const suggestion = { title, normalizedTitle, translations, cfcCodes: [] };
      candidates.set(key, { suggestion, usualIndex: -1, defects });
    }
  }
  return [...candidates.values()];
}

/** Without `roomKind`, returns the ids of all rooms. */
function collectRoomIds(tables: ProjectTables, roomKind: string | undefined): Set<string> {
  // Apartments repeat a few names, each of which is classified once.
  const rooms = [...groupBy(Object.values(tables.room), ({ name }) => name)]
    .filter(([name]) => roomKind === undefined || getRoomKind(name) === roomKind)
    .flatMap(([, group]) => group);
  return new Set(rooms.map(({ id }) => id));
}

function computeScore({ usualIndex, defects }: Candidate, roomIds: Set<string>): number {
  // 0.5 for each use in this kind of room, so that a one-off title displaces no frequent one.
  const roomUseScore = 0.5 * defects.filter(({ roomId }) => roomIds.has(roomId)).length;
  // At most 1, and above 0.5 for the first LEADING_COUNT.
  const usualScore = usualIndex === -1 ? 0 : LEADING_COUNT / (LEADING_COUNT + usualIndex);
  // Approaches 0.5 with use anywhere in the project.
  const projectUseScore = (0.5 * defects.length) / (defects.length + LEADING_COUNT);
  return roomUseScore + usualScore + projectUseScore;
}

/** Returns the catalogue's titles and the project's own, the most likely in `room` first. */
export function rankTitleSuggestions(
  tables: ProjectTables,
  room: Room | undefined,
  language: Language,
): TitleSuggestion[] {
  const roomKind = room && getRoomKind(room.name);
  const roomIds = collectRoomIds(tables, roomKind);
  return listCandidates(tables, roomKind, language)
    .map((candidate) => ({
      suggestion: candidate.suggestion,
      score: computeScore(candidate, roomIds),
    }))
    .sort((left, right) => right.score - left.score)
    .map(({ suggestion }) => suggestion);
}

export function filterTitleSuggestions(
  suggestions: TitleSuggestion[],
  query: string,
): TitleSuggestion[] {
  return searchItems(suggestions, query, ({ normalizedTitle }) => normalizedTitle);
}
