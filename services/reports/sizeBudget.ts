import type { DefectDetails } from '@/domain/defectDetails';
import { listReportPlans } from '@/domain/reportPlans';
import { narrowProgress, type ProgressReporter } from '@/services/plans/progress';
import type { Photo, Report } from '@/types/records';

import { findPhotoLimit } from './photoLimit';
import type { ReportContext } from './reportContext';

// The rest of the 50 MiB upload limit is for the signatures and the annex.
const MAX_BYTES = 45_000_000;
// Photos fill a report up to this size. A clearance report needs two of each defect.
const TARGET_BYTES: Record<Report['kind'], number> = { handover: 24_800_000, clearance: MAX_BYTES };
// An apartment keeps its photos even where its plans alone exceed the target.
const MIN_PHOTO_BYTES = 3_000_000;

// Upper estimates. The fixed part is mostly the emoji font.
const FIXED_TEXT_BYTES = 1_000_000;
const TEXT_BYTES_PER_DEFECT = 1000;
const TEXT_BYTES_PER_CHARACTER = 2;

const PLAN_PROGRESS_SHARE = 0.6;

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

/** Where not all plans fit, those with the most defects come first. */
async function embedPlans(
  { files, tables, report }: ReportContext,
  defects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const markedPlans = listReportPlans(tables, report, defects).sort(
    (left, right) => right.placedDefects.length - left.placedDefects.length,
  );
  for (const [index, { plan }] of markedPlans.entries()) {
    await files.embedPlan(plan.pdfKey);
    await reportProgress((index + 1) / markedPlans.length);
  }
}

/**
 * Loads the report's files, and shares its size among text, cover, plans and photos in that order.
 * Resolves to the number of photos that each defect can print.
 */
export async function loadFilesWithinBudget(
  context: ReportContext,
  defects: DefectDetails[],
  photosPerDefect: Photo[][],
  reportProgress: ProgressReporter,
): Promise<number> {
  const { files, report } = context;
  files.freeByteCount =
    MAX_BYTES - estimateTextBytes(defects) - (await measureCoverImages(context));
  await embedPlans(context, defects, narrowProgress(reportProgress, 0, PLAN_PROGRESS_SHARE));

  const usedByteCount = MAX_BYTES - files.freeByteCount;
  const targetByteCount = Math.max(TARGET_BYTES[report.kind] - usedByteCount, MIN_PHOTO_BYTES);
  const { photoLimit, byteCount } = await findPhotoLimit(
    files,
    photosPerDefect,
    Math.min(targetByteCount, files.freeByteCount),
    narrowProgress(reportProgress, PLAN_PROGRESS_SHARE, 1),
  );
  files.freeByteCount -= byteCount;
  return photoLimit;
}
