import type { Language } from '@/types/records';
import { foldText, normalizeForSearch, splitQuery } from '@/utils/text';

import type { DefectDetails } from './defectDetails';
import { getDefectTitle, getFloorLabel, getRoomName, getUnitLabel } from './labels';

/** Matches `12`, `12*`, `#12`, `n° 12`, `nr. 12`, `no 12` and `n. 12`, in lower case. */
const NUMBER_PATTERN = /(?:#|\bn[°ºor]?\.?)? ?\d+\*?/g;
const SEPARATORS_PATTERN = /^[ ,;]*$/;

/** Returns the defect numbers that `query` lists, or none if it also has other text. */
function parseNumbers(query: string): number[] {
  const text = normalizeForSearch(query);
  if (!SEPARATORS_PATTERN.test(text.replace(NUMBER_PATTERN, ''))) return [];
  return (text.match(/\d+/g) ?? []).map(Number);
}

/** Searches defects as a reader of `language` sees them. Each text is normalised once. */
export class DefectSearch {
  // Titles, rooms and companies repeat across defects.
  private readonly normalizedTexts = new Map<string, string>();
  private readonly searchTextByDetails = new WeakMap<DefectDetails, string>();

  constructor(private readonly language: Language) {}

  /** Does in advance the work that the first `findMatches` over `defects` would do. */
  indexDefects(defects: DefectDetails[]): void {
    for (const details of defects) this.getSearchText(details);
  }

  /**
   * Returns the `defects` that match each word of `query`, in their order. Before them come those
   * whose number `query` lists and, for a single number, those whose number starts with it.
   */
  findMatches(defects: DefectDetails[], query: string): DefectDetails[] {
    const textMatches = this.filterByWords(defects, splitQuery(query));
    const numbers = parseNumbers(query);
    if (numbers.length === 0) return textMatches;

    const numberSet = new Set(numbers);
    const exactMatches = defects.filter(({ defect }) => numberSet.has(defect.number));
    const prefix = String(numbers[0]);
    const prefixMatches =
      numbers.length === 1
        ? defects.filter(({ defect }) => String(defect.number).startsWith(prefix))
        : [];
    return [...new Set([...exactMatches, ...prefixMatches, ...textMatches])];
  }

  private filterByWords(defects: DefectDetails[], words: string[]): DefectDetails[] {
    if (words.length === 0) return defects;
    const terms = words.map((word) => ({ word, number: parseNumbers(word)[0] }));
    return defects.filter((details) => {
      const searchText = this.getSearchText(details);
      for (const { word, number } of terms) {
        if (!searchText.includes(word) && details.defect.number !== number) return false;
      }
      return true;
    });
  }

  private getSearchText(details: DefectDetails): string {
    let searchText = this.searchTextByDetails.get(details);
    if (searchText === undefined) {
      const { defect, floor, unit, room, contractor } = details;
      const title = getDefectTitle(defect, this.language);
      searchText = [
        this.normalizeText(title),
        title === defect.title ? '' : this.normalizeText(defect.title),
        defect.description && foldText(defect.description),
        this.normalizeText(unit && getUnitLabel(unit, this.language)),
        this.normalizeText(room && getRoomName(room, this.language)),
        this.normalizeText(floor && getFloorLabel(floor, this.language)),
        this.normalizeText(contractor?.company),
        this.normalizeText(contractor?.cfcCode),
      ].join(' ');
      this.searchTextByDetails.set(details, searchText);
    }
    return searchText;
  }

  private normalizeText(text = ''): string {
    let normalizedText = this.normalizedTexts.get(text);
    if (normalizedText === undefined) {
      normalizedText = foldText(text);
      this.normalizedTexts.set(text, normalizedText);
    }
    return normalizedText;
  }
}
