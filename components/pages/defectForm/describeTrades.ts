import { findCfcEntry, listCfcCodes } from '@/domain/contractorCodes';
import type { Contractor, Language } from '@/types/records';
import { joinParts } from '@/utils/text';

/** Lists each CFC code of `contractor`, with its trade where the catalogue has one. */
export function describeTrades(contractor: Contractor, language: Language): string {
  return joinParts(
    listCfcCodes(contractor).map((cfcCode) => {
      const trade = findCfcEntry(cfcCode)?.[language];
      return trade ? `${cfcCode} ${trade}` : cfcCode;
    }),
  );
}
