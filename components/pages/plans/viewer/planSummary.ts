import type { TFunction } from 'i18next';

import type { Plan } from '@/types/records';
import { joinParts } from '@/utils/text';

interface MarkerCounts {
  totalCount: number;
  /** Set only under a filter. */
  shownCount?: number;
}

function formatCounts({ totalCount, shownCount }: MarkerCounts, t: TFunction): string {
  if (totalCount === 0) return t('defects.counts.none');
  return shownCount === undefined
    ? t('plans.defectCount', { count: totalCount })
    : t('planViewer.shownCount', { count: shownCount, totalCount });
}

export function formatPlanSummary({ revision }: Plan, counts: MarkerCounts, t: TFunction): string {
  return joinParts([t('plans.revision', { revision }), formatCounts(counts, t)]);
}
