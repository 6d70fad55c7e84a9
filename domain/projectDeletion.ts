import { SERVER_LIMITS } from '@/constants/fieldLimits.generated';
import type { ProjectTables } from '@/types/records';
import { countCalendarDays, getSiteDate } from '@/utils/dates';

import { getReportStage } from './reportReadiness';

/** How long the server keeps a deleted project. */
export const RETENTION_DAY_COUNT = SERVER_LIMITS.deletedProjectDayCount;

export interface DeletionCounts {
  signedReportCount: number;
  defectCount: number;
}

export function countDeletedRecords(tables: ProjectTables): DeletionCounts {
  // A report that is signed offline stays a draft until it can be finalised.
  const signedReports = Object.values(tables.report).filter(
    (report) => getReportStage(tables, report) !== 'draft',
  );
  return {
    signedReportCount: signedReports.length,
    defectCount: Object.keys(tables.defect).length,
  };
}

// The smart punctuation of iOS replaces straight apostrophes and quotes with curly ones.
function normalizeConfirmation(name: string): string {
  return name
    .normalize('NFKC')
    .replace(/[‘’]/g, "'")
    .replace(/[“”„«»]/g, '"')
    .replace(/\s+/g, ' ')
    .trim()
    .toLowerCase();
}

/** Ignores case, extra white space, the Unicode form and the kind of quotes, but not accents. */
export function matchesProjectName(projectName: string, typedName: string): boolean {
  return normalizeConfirmation(typedName) === normalizeConfirmation(projectName);
}

/** Counts calendar days; 0 from the day of `purgeAt` on. */
export function countDaysUntilPurge(purgeAt: string, now: Date): number {
  return Math.max(0, countCalendarDays(getSiteDate(now), getSiteDate(purgeAt)));
}
