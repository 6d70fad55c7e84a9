import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Contractor, Language, Translations } from '@/types/records';
import { normalizeForSearch, searchItems } from '@/utils/text';

import CFC_ENTRIES from './catalogues/cfcCodes.json';
import { getTradeKeywords, removePluralEndings } from './contractorKeywords';

export type CfcEntry = Translations & { code: string };
export type CfcFields = Pick<Contractor, 'cfcCode' | 'additionalCfcCodes'>;

const LIMITS = FIELD_LIMITS.ContractorFields;
export const MAX_CFC_CODE_COUNT = 1 + LIMITS.additionalCfcCodes;

const GROUP_CODE_LENGTH = 2;
const ENTRIES_BY_CODE = new Map(CFC_ENTRIES.map((entry) => [entry.code, entry]));
const TRADES = CFC_ENTRIES.filter(({ code }) => code.length > GROUP_CODE_LENGTH);

/** The trades with the most handover defects, which the form offers before anything is typed. */
export const USUAL_TRADES = '285.1 281.6 232 250 273 221 281.7 271 258 240 228 272 211 287'
  .split(' ')
  .flatMap((code) => ENTRIES_BY_CODE.get(code) ?? []);

// Loose, since editions differ and offices add suffixes of their own, as in 281.6a.
const CODE_PATTERN = /^[a-z]?\d[\w.-]*$/i;

export function findCfcEntry(cfcCode: string): CfcEntry | undefined {
  return ENTRIES_BY_CODE.get(cfcCode);
}

/** Returns the two-digit heading of `cfcCode`, else its one-digit heading. */
export function findCfcGroup(cfcCode: string): CfcEntry | undefined {
  return findCfcEntry(cfcCode.slice(0, GROUP_CODE_LENGTH)) ?? findCfcEntry(cfcCode.slice(0, 1));
}

/** Whether the number `value` stands for two codes of the catalogue, such as 281 and 281.0. */
export function isAmbiguousCfcNumber(value: unknown): value is number {
  return typeof value === 'number' && ENTRIES_BY_CODE.has(`${value}.0`);
}

/** Returns the distinct codes in `text`, as in `CFC 281,6 Carrelage / 282.4`. */
export function parseCfcCodes(text: string): string[] {
  const codes = text
    .replace(/\b(\d{3}),(\d{1,2})(?![\d.])/g, '$1.$2')
    .replace(/\b(cfc|bkp|ccc)[.-]?/gi, ' ')
    .split(/[\s,;:/+&|()'"=]+/)
    .map((word) => word.replace(/[.-]$/, ''))
    .filter(Boolean)
    // A single digit after other words belongs to a label, as in "Gros œuvre 1".
    .filter((word, index) => index === 0 || word.length > 1)
    .filter((word) => word.length <= LIMITS.cfcCode && CODE_PATTERN.test(word));
  return [...new Set(codes)];
}

function searchTrades(query: string, language: Language): CfcEntry[] {
  const singularQuery = removePluralEndings(query);
  const getLabel = (entry?: CfcEntry): string => normalizeForSearch(entry?.[language] ?? '');
  const labelMatches = searchItems(TRADES, singularQuery, getLabel);
  const keywordMatches = searchItems(
    TRADES,
    singularQuery,
    (entry) => `${getLabel(entry)} ${getTradeKeywords(entry.code)}`,
  );
  const headingMatches = searchItems(TRADES, singularQuery, ({ code }) =>
    getLabel(findCfcGroup(code)),
  );
  return [...new Set([...labelMatches, ...keywordMatches, ...headingMatches])];
}

/** Returns the last code in `query` and its subcodes, or else the codes of the matching trades. */
export function suggestCfcCodes(query: string, language: Language): string[] {
  if (!query.trim()) return [];
  const typedCode = parseCfcCodes(query).at(-1);
  if (!typedCode) return searchTrades(query, language).map(({ code }) => code);

  const subcodes = TRADES.map(({ code }) => code).filter((code) => code.startsWith(typedCode));
  return [...new Set([typedCode, ...subcodes])];
}

/** The main code comes first. */
export function listCfcCodes({ cfcCode, additionalCfcCodes }: CfcFields): string[] {
  return [...new Set([cfcCode, ...additionalCfcCodes])];
}

export function buildCfcFields(cfcCodes: string[]): CfcFields {
  const [cfcCode = '', ...additionalCfcCodes] = new Set(cfcCodes);
  return { cfcCode, additionalCfcCodes };
}
