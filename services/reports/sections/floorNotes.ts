import type { DefectDetails } from '@/domain/defectDetails';
import { formatDefectNumber, getPosition } from '@/domain/defects';
import { CLOSED_STATUSES, getDisplayedStatus } from '@/domain/reinspection';
import type { MarkedPlan } from '@/domain/reportPlans';
import type { Defect } from '@/types/records';

import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';

/** Names the floor's defects that have no marker, and the markers that have no entry in the report. */
export function listFloorNotes(
  { report, t }: ReportContext,
  { floor, placedDefects, offPageDefects }: MarkedPlan,
  defects: DefectDetails[],
): Paragraph[] {
  function buildNote(label: string, noteDefects: Defect[]): Paragraph[] {
    if (noteDefects.length === 0) return [];
    const numbers = [...noteDefects]
      .sort((left, right) => left.number - right.number)
      .map(formatDefectNumber)
      .join(', ');
    return [['body', t('reportPlans.note', { label, numbers })]];
  }

  const unpositionedDefects = defects
    .filter((details) => details.floor?.id === floor.id && !getPosition(details.defect))
    .map(({ defect }) => defect);
  const markedDefects = placedDefects.map(({ defect }) => defect);
  const unlistedStatuses = report.kind === 'handover' ? CLOSED_STATUSES : [];
  const notes = [
    ...buildNote(t('reportPlans.unpositionedDefects'), unpositionedDefects),
    ...buildNote(t('reportPlans.offPageDefects'), offPageDefects),
    ...unlistedStatuses.flatMap((status) =>
      buildNote(
        t(`reportPlans.closedDefects.${status}`),
        markedDefects.filter((defect) => getDisplayedStatus(defect) === status),
      ),
    ),
  ];
  const isEmpty = notes.length === 0 && markedDefects.length === 0;
  return isEmpty ? [['body', t('reportPlans.noDefects')]] : notes;
}
