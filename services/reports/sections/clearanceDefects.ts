import { listClearanceEvidence } from '@/domain/clearanceEvidence';
import type { DefectDetails } from '@/domain/defectDetails';
import type { ProgressReporter } from '@/services/plans/progress';

import type { ReportContext } from '../reportContext';
import { writeClearanceEntry } from './clearanceEntry';
import { writeRemainingDefects } from './clearanceRemaining';
import { writeUnits } from './units';

/** Writes each unit's defects before and after, then the list of what remains open. */
export async function writeClearanceDefects(
  context: ReportContext,
  defects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { tables, report, queuedChanges } = context;
  const evidenceList = listClearanceEvidence(tables, report, defects, queuedChanges);
  await writeUnits(context, evidenceList, reportProgress, writeClearanceEntry);
  await writeRemainingDefects(context, evidenceList, reportProgress);
}
