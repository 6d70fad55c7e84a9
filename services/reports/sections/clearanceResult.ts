import { summarizeClearance } from '@/domain/clearance';
import type { DefectDetails } from '@/domain/defectDetails';
import { findClearanceDate } from '@/domain/reportEntries';
import { joinParts } from '@/utils/text';

import type { ReportContext } from '../reportContext';
import { writeResultBox } from './conclusion';
import { formatDeadline } from './deadlineText';

/** Writes the box on the cover. A clearance report's result is computed, not chosen. */
export function writeClearanceResult(context: ReportContext, defects: DefectDetails[]): void {
  const { report, t } = context;
  const { result, remainingCount, statusCounts } = summarizeClearance(defects);
  const deadline = remainingCount > 0 ? findClearanceDate(report) : undefined;
  const counts = statusCounts.map(({ status, count }) =>
    t(`clearancePdf.counts.${status}`, { count }),
  );
  writeResultBox(
    context,
    [
      ['secondary', t('clearancePdf.result.label')],
      [
        'conclusion',
        t(`clearancePdf.result.${result}`, { count: remainingCount, total: defects.length }),
      ],
      ['body', joinParts(counts)],
      ['emphasis', formatDeadline(context, deadline)],
    ],
    remainingCount > 0 ? 'warning' : 'success',
  );
}
