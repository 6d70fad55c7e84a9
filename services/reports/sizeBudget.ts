import type { DefectDetails } from '@/domain/defectDetails';
import { listPhotoGroups } from '@/domain/reportPhotos';
import { listReportPlans, type MarkedPlan } from '@/domain/reportPlans';
import { isWholeBuilding } from '@/domain/reportScope';
import { createStepReporter, type ProgressReporter } from '@/services/plans/progress';
import type { Photo, Report } from '@/types/records';

import { MAX_BYTES, MAX_HANDOVER_BYTES } from './pdf/sizeLimits';
import { loadPhotosWithinBudget } from './photoBudget';
import type { ReportContext } from './reportContext';

// Photos fill a report up to this size. A clearance report needs two of each defect.
const TARGET_BYTES: Record<Report['kind'], number> = {
  handover: MAX_HANDOVER_BYTES - 200_000,
  clearance: MAX_BYTES,
};
// A floor or an apartment keeps its photos even where its plans alone exceed the target.
const MIN_PHOTO_BYTES = 3_000_000;

// Upper estimates. The fixed part is mostly the emoji font.
const FIXED_TEXT_BYTES = 1_000_000;
const TEXT_BYTES_PER_DEFECT = 1000;
const TEXT_BYTES_PER_CHARACTER = 2;

/** What the size budget leaves of a report's plans and photos. */
export interface FileSelection {
  printedPlans: MarkedPlan[];
  /** Plans without a marker that the report only names. */
  omittedPlans: MarkedPlan[];
  /** Plans that are unavailable or exceed the upload limit. */
  missingPlans: MarkedPlan[];
  photos: Photo[];
  omittedPhotoIds: Set<string>;
}

function estimateTextBytes(defects: DefectDetails[]): number {
  const characterCount = defects.reduce(
    (sum, { defect }) =>
      sum + defect.title.length + defect.description.length + defect.reinspectionNote.length,
    0,
  );
  return (
    FIXED_TEXT_BYTES +
    defects.length * TEXT_BYTES_PER_DEFECT +
    characterCount * TEXT_BYTES_PER_CHARACTER
  );
}

async function measureCoverImages({ files, project }: ReportContext): Promise<number> {
  const keys = [project.photoKey, project.logoKey].filter((key) => key !== null);
  const images = await Promise.all(keys.map((key) => files.loadPhoto(key)));
  return images.reduce((sum, bytes) => sum + (bytes?.length ?? 0), 0);
}

/** Where not all plans fit, those with the most markers come first. */
async function embedRequiredPlans(
  { files }: ReportContext,
  markedPlans: MarkedPlan[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const sortedPlans = [...markedPlans].sort(
    (left, right) => right.placedDefects.length - left.placedDefects.length,
  );
  for (const [index, { plan }] of sortedPlans.entries()) {
    await files.embedPlan(plan.pdfKey);
    await reportProgress((index + 1) / sortedPlans.length);
  }
}

/** Negative once the report exceeds its target. */
function getBytesBelowTarget({ files, report }: ReportContext): number {
  return files.freeByteCount - (MAX_BYTES - TARGET_BYTES[report.kind]);
}

/** Embeds those of `markedPlans` that keep the report under its target, and returns the others. */
async function embedOptionalPlans(
  context: ReportContext,
  markedPlans: MarkedPlan[],
  reportProgress: ProgressReporter,
): Promise<MarkedPlan[]> {
  const { files } = context;
  const omittedPlans: MarkedPlan[] = [];
  for (const [index, markedPlan] of markedPlans.entries()) {
    const { pdfKey } = markedPlan.plan;
    const byteCount = await files.measurePlan(pdfKey);
    if (byteCount > getBytesBelowTarget(context)) omittedPlans.push(markedPlan);
    else await files.embedPlan(pdfKey);
    await reportProgress((index + 1) / markedPlans.length);
  }
  return omittedPlans;
}

/**
 * Loads the report's files, and shares its size in this order: text, cover, plans with markers,
 * photos, and the other plans of the building.
 */
export async function loadFilesWithinBudget(
  context: ReportContext,
  defects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<FileSelection> {
  const { files, tables, report, queuedChanges } = context;
  files.freeByteCount =
    MAX_BYTES - estimateTextBytes(defects) - (await measureCoverImages(context));

  const plans = listReportPlans(tables, report, defects);
  const isBuildingReport = isWholeBuilding(report);
  const optionalPlans = plans.filter(
    ({ placedDefects }) => isBuildingReport && placedDefects.length === 0,
  );
  const requiredPlans = plans.filter((plan) => !optionalPlans.includes(plan));
  await embedRequiredPlans(context, requiredPlans, createStepReporter(reportProgress, 0, 0.5));

  const photoGroups = listPhotoGroups(tables, report, defects, queuedChanges);
  const minPhotoByteCount = isBuildingReport ? 0 : MIN_PHOTO_BYTES;
  const { omittedPhotoIds, byteCount } = await loadPhotosWithinBudget(
    files,
    photoGroups,
    Math.min(Math.max(getBytesBelowTarget(context), minPhotoByteCount), files.freeByteCount),
    createStepReporter(reportProgress, 0.5, 0.9),
  );
  files.freeByteCount -= byteCount;

  // A contractor needs only the floors on which it has work.
  const omittedPlans = report.scopeContractorId
    ? optionalPlans
    : await embedOptionalPlans(context, optionalPlans, createStepReporter(reportProgress, 0.9, 1));
  const selectedPlans = plans.filter((plan) => !omittedPlans.includes(plan));
  return {
    printedPlans: selectedPlans.filter(({ plan }) => !files.isMissing(plan.pdfKey)),
    omittedPlans,
    missingPlans: selectedPlans.filter(({ plan }) => files.isMissing(plan.pdfKey)),
    photos: photoGroups.flat(),
    omittedPhotoIds,
  };
}
