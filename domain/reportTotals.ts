import type { Contractor } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { compareNaturally } from '@/utils/text';

import type { DefectDetails } from './defectDetails';

interface CfcGroup {
  cfcCode: string;
  contractorGroups: { contractor: Contractor; defects: DefectDetails[] }[];
}

/** Groups the assigned `defects` by their contractor's main CFC code, then by contractor. */
export function groupByCfcCode(defects: DefectDetails[]): CfcGroup[] {
  const contractorGroups = [...groupBy(defects, ({ contractor }) => contractor)]
    .flatMap(([contractor, ownDefects]) => (contractor ? { contractor, defects: ownDefects } : []))
    .sort((left, right) => compareNaturally(left.contractor.company, right.contractor.company));
  return (
    [...groupBy(contractorGroups, ({ contractor }) => contractor.cfcCode)]
      .map(([cfcCode, groups]) => ({ cfcCode, contractorGroups: groups }))
      // Codes are a hierarchy of digits, not numbers: 23 comes after 211.
      .sort((left, right) => (left.cfcCode < right.cfcCode ? -1 : 1))
  );
}
