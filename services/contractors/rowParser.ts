import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { LANGUAGES } from '@/constants/languages';
import { parseCfcCodes } from '@/domain/contractorCodes';
import type { Language } from '@/types/records';
import { isValidEmail } from '@/utils/email';

import { hasLostAccent } from './garbledText';
import { type Cell, getCellText } from './sheet';
import type { SourceRow } from './sourceRows';
import { COUNTRY_WORDS, isPlaceholder, LANGUAGE_WORDS, splitWords } from './vocabulary';

export type RowErrorCause =
  | 'missingCompany'
  | 'missingCode'
  | 'invalidCode'
  | 'dateCode'
  | 'tooManyCodes'
  | 'invalidEmail'
  | 'unknownLanguage'
  | 'lostAccent'
  | 'tooLong';

interface RowError {
  cause: RowErrorCause;
  /** The content of the invalid cell. */
  value?: string;
}

/** An empty text or an undefined language means that the row does not give it. */
export interface RowValues {
  company: string;
  cfcCodes: string[];
  contactName: string;
  phoneNumber: string;
  email: string;
  language: Language | undefined;
}

const LIMITS = FIELD_LIMITS.ContractorFields;
const TEXT_FIELD_NAMES = ['company', 'contactName', 'phoneNumber', 'email'] as const;
// How Excel writes a date to CSV: 28.01.2027, 2027-01-28, 28.janv or Jan 28.
const DATE_PATTERNS = [
  /^\d\d?[./]([01]?\d[./]\d{2,4}|\d\d[./]\d{4})\b/,
  /^\d{4}-\d\d-\d\d/,
  /^\d\d?[.-] ?[a-zäéû]{3,4}\.?$/i,
  /^(?!cfc|bkp|ccc|lot)[a-zäéû]{3,4}[ .-]+\d\d$/i,
];

function readText(cell: Cell | undefined): string {
  const text = getCellText(cell);
  return isPlaceholder(text) ? '' : text;
}

/** Returns the first address in `Marc Rey <rey@firm.ch>; info@firm.ch`, else the whole text. */
function readEmail(cell: Cell | undefined): string {
  const text = readText(cell).replace(/^mailto:/i, '');
  const address = /<([^\s<>]+)>/.exec(text) ?? /^([^\s@]+@[^\s;,/]+)[\s;,/]/.exec(text);
  return address?.[1] ?? text;
}

function readPhoneNumber(cell: Cell | undefined): string {
  const text = readText(cell);
  // Excel drops the leading zero of a Swiss number that is typed without spaces.
  return /^[1-9]\d{8}$/.test(text) ? `0${text}` : text;
}

/** The first word other than the country decides, as in `de-CH`, `F/D` and `Suisse allemand`. */
function readLanguage(cell: Cell | undefined): Language | undefined {
  const [word = ''] = splitWords(readText(cell)).filter((part) => !COUNTRY_WORDS.includes(part));
  return LANGUAGES.find((language) => LANGUAGE_WORDS[language].includes(word));
}

export function readRowValues({ cells }: SourceRow): RowValues {
  return {
    company: readText(cells.company),
    cfcCodes: parseCfcCodes(readText(cells.cfcCode)),
    contactName: readText(cells.contactName),
    phoneNumber: readPhoneNumber(cells.phoneNumber),
    email: readEmail(cells.email),
    language: readLanguage(cells.language),
  };
}

export function findRowError({ cells }: SourceRow, values: RowValues): RowError | undefined {
  if (!values.company) return { cause: 'missingCompany' };

  const codeText = readText(cells.cfcCode);
  if (!codeText) return { cause: 'missingCode' };
  if (cells.cfcCode instanceof Date || DATE_PATTERNS.some((pattern) => pattern.test(codeText))) {
    return { cause: 'dateCode' };
  }
  if (values.cfcCodes.length === 0) return { cause: 'invalidCode', value: codeText };

  const longFieldName = TEXT_FIELD_NAMES.find((name) => values[name].length > LIMITS[name]);
  if (longFieldName) return { cause: 'tooLong', value: values[longFieldName] };

  const garbledName = [values.company, values.contactName].find(hasLostAccent);
  if (garbledName) return { cause: 'lostAccent', value: garbledName };

  if (values.email && !isValidEmail(values.email)) {
    return { cause: 'invalidEmail', value: values.email };
  }
  const languageText = readText(cells.language);
  if (languageText && !values.language) return { cause: 'unknownLanguage', value: languageText };
  return undefined;
}
