import type { TFunction } from 'i18next';

import { summarizeClearance } from '@/domain/clearance';
import type { DefectDetails } from '@/domain/defectDetails';
import { countKeys } from '@/domain/reportEntries';
import { getConclusionKey } from '@/domain/reports';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

/** Keeps a number on the line of the word after it. */
function preventNumberWrap(text: string): string {
  return text.replace(/(\d) /g, '$1\u00a0');
}

function describeResult(report: Report, defects: DefectDetails[], t: TFunction): string {
  const defectCount = defects.length > 0 && t('reports.defectCount', { count: defects.length });
  if (report.kind === 'clearance') {
    const { result, remainingCount } = summarizeClearance(defects);
    return result === 'remaining'
      ? t('clearancePdf.result.remaining', { count: remainingCount, total: defects.length })
      : joinParts([t(`clearancePdf.result.${result}`), defectCount]);
  }
  const conclusionKey = report.conclusion && getConclusionKey(report.conclusion, defects);
  return joinParts([conclusionKey && t(`reports.conclusions.${conclusionKey}`), defectCount]);
}

/** Says in one line what a signature under `report` confirms. `defects` are the printed ones. */
export function summarizeReport(report: Report, defects: DefectDetails[], t: TFunction): string {
  const keyCount = countKeys(report);
  const summary = joinParts([
    describeResult(report, defects, t),
    keyCount > 0 && t('reports.keyCount', { count: keyCount }),
  ]);
  return preventNumberWrap(summary);
}
