import { buildCfcFields, isAmbiguousCfcNumber, MAX_CFC_CODE_COUNT } from '@/domain/contractorCodes';
import { getCompanyKey } from '@/domain/contractorImport';
import type { ContractorDetails } from '@/domain/contractors';
import type { Language } from '@/types/records';

import { findRowError, readRowValues, type RowErrorCause, type RowValues } from './rowParser';
import { getCellText } from './sheet';
import type { SourceRow } from './sourceRows';

type WarningCause = 'ambiguousCode' | 'otherEmail';

export interface RowIssue {
  sheetName: string | null;
  lineNumber: number;
  company: string;
  cause: RowErrorCause | WarningCause;
  value: string;
}

export interface MergedRows {
  contractors: ContractorDetails[];
  /** Rows that are left out. */
  badRows: RowIssue[];
  /** Rows that are read, but that the user should check. */
  warnings: RowIssue[];
}

const MAX_QUOTE_LENGTH = 60;

function shortenQuote(text: string): string {
  return text.length > MAX_QUOTE_LENGTH ? `${text.slice(0, MAX_QUOTE_LENGTH)}…` : text;
}

function buildIssue(row: SourceRow, cause: RowIssue['cause'], value = ''): RowIssue {
  return {
    sheetName: row.sheetName,
    lineNumber: row.lineNumber,
    company: shortenQuote(getCellText(row.cells.company)),
    cause,
    value: shortenQuote(value),
  };
}

function mergeValues(earlier: RowValues, later: RowValues): RowValues {
  return {
    company: earlier.company,
    cfcCodes: [...new Set([...earlier.cfcCodes, ...later.cfcCodes])],
    contactName: earlier.contactName || later.contactName,
    phoneNumber: earlier.phoneNumber || later.phoneNumber,
    email: earlier.email || later.email,
    language: earlier.language ?? later.language,
  };
}

function listWarnings(row: SourceRow, values: RowValues, merged: RowValues): RowIssue[] {
  const warnings: RowIssue[] = [];
  if (isAmbiguousCfcNumber(row.cells.cfcCode)) {
    warnings.push(buildIssue(row, 'ambiguousCode', String(row.cells.cfcCode)));
  }
  if (values.email && values.email.toLowerCase() !== merged.email.toLowerCase()) {
    warnings.push(buildIssue(row, 'otherEmail', values.email));
  }
  return warnings;
}

/** Makes one contractor of all the valid rows that name the same company. */
export function mergeRows(rows: SourceRow[], defaultLanguage: Language): MergedRows {
  const valuesByCompanyKey = new Map<string, RowValues>();
  const badRows: RowIssue[] = [];
  const warnings: RowIssue[] = [];

  for (const row of rows) {
    const values = readRowValues(row);
    const companyKey = getCompanyKey(values);
    const earlier = valuesByCompanyKey.get(companyKey);
    const merged = earlier ? mergeValues(earlier, values) : values;
    const error = findRowError(row, values);

    if (error) {
      badRows.push(buildIssue(row, error.cause, error.value));
    } else if (merged.cfcCodes.length > MAX_CFC_CODE_COUNT) {
      badRows.push(buildIssue(row, 'tooManyCodes'));
    } else {
      valuesByCompanyKey.set(companyKey, merged);
      warnings.push(...listWarnings(row, values, merged));
    }
  }

  const contractors = [...valuesByCompanyKey.values()].map(({ cfcCodes, ...values }) => ({
    ...values,
    ...buildCfcFields(cfcCodes),
    email: values.email || null,
    language: values.language ?? defaultLanguage,
  }));
  return { contractors, badRows, warnings };
}
