import { getFloorLabel } from '@/domain/labels';
import type { MarkedPlan } from '@/domain/reportPlans';
import { groupBy } from '@/utils/collections';

import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import type { FileSelection } from '../sizeBudget';

function formatPhotoNote({ t }: ReportContext, { photos, omittedPhotoIds }: FileSelection): string {
  if (omittedPhotoIds.size === 0) return '';
  const printedCount = photos.length - omittedPhotoIds.size;
  if (printedCount === 0) return t('reportPdf.allPhotosOmitted');

  const note = t('reportPdf.somePhotosOmitted', { printedCount, photoCount: photos.length });
  const hasDefectWithoutPhoto = [...groupBy(photos, ({ defectId }) => defectId).values()].some(
    (defectPhotos) => defectPhotos.every(({ id }) => omittedPhotoIds.has(id)),
  );
  return hasDefectWithoutPhoto ? `${t('reportPdf.defectsWithoutPhoto')} ${note}` : note;
}

function formatPlanNote({ report, t }: ReportContext, { omittedPlans }: FileSelection): string {
  if (omittedPlans.length === 0) return '';
  const floors = omittedPlans.map(({ floor, plan: { revision } }) =>
    t('reportPlans.omittedPlan', { floor: getFloorLabel(floor, report.language), revision }),
  );
  return t('reportPlans.omittedPlans', { floors: floors.join(', ') });
}

export function buildMissingPlanNote(
  { files, report, t }: ReportContext,
  { floor, plan: { pdfKey, revision } }: MarkedPlan,
): Paragraph {
  const key = files.oversizedKeys.has(pdfKey) ? 'reportPlans.oversized' : 'reportPlans.unavailable';
  return ['warning', t(key, { floor: getFloorLabel(floor, report.language), revision })];
}

/** Tells which photos and plans the report does not print. */
export function listOmissionNotes(context: ReportContext, selection: FileSelection): Paragraph[] {
  return [
    ...selection.missingPlans.map((plan) => buildMissingPlanNote(context, plan)),
    ['secondary', formatPhotoNote(context, selection)],
    ['secondary', formatPlanNote(context, selection)],
  ];
}
