import type { TFunction } from 'i18next';

import { MAX_CFC_CODE_COUNT } from '@/domain/contractorCodes';
import { joinParts } from '@/utils/text';

import type { SpreadsheetRefusalError } from './errors';
import { IMPORT_LIMITS } from './limits';
import type { RowIssue } from './rowMerging';

interface ImportMessage {
  title: string;
  message: string;
}

export function describeRefusal(
  { reason, location }: SpreadsheetRefusalError,
  t: TFunction,
): ImportMessage {
  return {
    title: t(`contractorImport.refusals.${reason}.title`),
    message: t(`contractorImport.refusals.${reason}.message`, { ...IMPORT_LIMITS, location }),
  };
}

export function describeRowIssue(
  { sheetName, lineNumber, company, cause, value }: RowIssue,
  t: TFunction,
): ImportMessage {
  return {
    title: joinParts([sheetName, t('contractorImport.line', { lineNumber }), company]),
    message: t(`contractorImport.causes.${cause}`, { value, maxCodeCount: MAX_CFC_CODE_COUNT }),
  };
}
