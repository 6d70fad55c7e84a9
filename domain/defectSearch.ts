import type { Contractor, Language, Room } from '@/types/records';
import { getOrCreate } from '@/utils/cache';
import { foldText, normalizeForSearch, splitQuery } from '@/utils/text';

import type { DefectDetails } from './defectDetails';
import { getDefectTitle, getFloorLabel, getRoomName, getUnitLabel } from './labels';

/** Matches `12`, `12*`, `#12`, `n° 12`, `nr. 12`, `no 12` and `n. 12`, in lower case. */
const NUMBER_PATTERN = /(?:#|\bn[°ºor]?\.?)? ?\d+\*?/g;
const SEPARATORS_PATTERN = /^[ ,;]*$/;

/** The results of `foldText` for one defect. */
type SearchTexts = Record<'title' | 'location' | 'contractor' | 'description', string>;

/** `text` is stale once the room's `unit` or `floor` is replaced. */
interface IndexedLocation extends Pick<DefectDetails, 'unit' | 'floor'> {
  text: string;
}

/** Returns the defect numbers that `query` lists, or none if it also has other text. */
function parseNumbers(query: string): number[] {
  const text = normalizeForSearch(query);
  if (!SEPARATORS_PATTERN.test(text.replace(NUMBER_PATTERN, ''))) return [];
  return (text.match(/\d+/g) ?? []).map(Number);
}

function foldContractor({ company, cfcCode }: Contractor): string {
  return foldText(`${company} ${cfcCode}`);
}

/** Searches defects as a reader of `language` sees them. Each text is normalised once. */
export class DefectSearch {
  // Titles, rooms and companies repeat across defects.
  private readonly textByTitle = new Map<string, string>();
  private readonly textByContractor = new Map<Contractor, string>();
  private readonly locationByRoom = new Map<Room, IndexedLocation>();
  private readonly textsByDetails = new WeakMap<DefectDetails, SearchTexts>();

  constructor(private readonly language: Language) {}

  /** Does in advance the work that the first `findMatches` over `defects` would do. */
  indexDefects(defects: DefectDetails[]): void {
    for (const details of defects) {
      if (!this.textsByDetails.has(details)) this.indexDefect(details);
    }
  }

  /**
   * Returns the `defects` that match each word of `query`, in their order. Before them come those
   * whose number `query` lists and, for a single number, those whose number starts with it.
   */
  findMatches(defects: DefectDetails[], query: string): DefectDetails[] {
    const textMatches = splitQuery(query).reduce(
      (matches, word) => this.filterByWord(matches, word),
      defects,
    );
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

  private filterByWord(defects: DefectDetails[], word: string): DefectDetails[] {
    const [number] = parseNumbers(word);
    return defects.filter((details) => {
      const texts = this.textsByDetails.get(details) ?? this.indexDefect(details);
      return (
        texts.title.includes(word) ||
        texts.location.includes(word) ||
        texts.contractor.includes(word) ||
        texts.description.includes(word) ||
        details.defect.number === number
      );
    });
  }

  private indexDefect(details: DefectDetails): SearchTexts {
    const { defect, contractor } = details;
    const translatedTitle = getDefectTitle(defect, this.language);
    const title =
      translatedTitle === defect.title ? defect.title : `${translatedTitle} ${defect.title}`;
    const texts = {
      title: getOrCreate(this.textByTitle, title, foldText),
      location: this.getLocationText(details),
      contractor: contractor ? getOrCreate(this.textByContractor, contractor, foldContractor) : '',
      description: defect.description && foldText(defect.description),
    };
    this.textsByDetails.set(details, texts);
    return texts;
  }

  private getLocationText({ room, unit, floor }: DefectDetails): string {
    if (!room) return '';
    const location = this.locationByRoom.get(room);
    if (location && location.unit === unit && location.floor === floor) return location.text;

    const labels = [
      unit && getUnitLabel(unit, this.language),
      getRoomName(room, this.language),
      floor && getFloorLabel(floor, this.language),
    ];
    const text = foldText(labels.join(' '));
    this.locationByRoom.set(room, { unit, floor, text });
    return text;
  }
}
