import type { TFunction } from 'i18next';

import { findFormatChange, type RevisionPreview } from '@/domain/planRevisions';
import type { PlanPage } from '@/domain/plans';
import { formatScale } from '@/domain/planScale';
import type { Plan } from '@/types/records';

interface Review {
  previousPlan: Plan;
  /** Differs from `previousPlan` when a colleague's import has arrived during the review. */
  replacedPlan: Plan;
  nextPage: PlanPage;
  preview: RevisionPreview;
  isAligned: boolean;
}

export interface ReviewTexts {
  question: string;
  explanation: string;
  warnings: string[];
  /** `null` when there is neither a scale nor an annotation to leave out. */
  skipLabel: string | null;
}

function getQuestion(
  { preview: { placedDefects, annotations }, isAligned }: Review,
  t: TFunction,
): string {
  if (placedDefects.length > 0) {
    return t('planRevisions.question.defects', { count: placedDefects.length });
  }
  if (annotations.length > 0) {
    return t('planRevisions.question.annotations', { count: annotations.length });
  }
  return t(`planRevisions.question.${isAligned ? 'alignment' : 'drawing'}`);
}

function describeCarryOver(preview: RevisionPreview, t: TFunction): string | null {
  const count = preview.annotations.length;
  const hasScale = preview.scaleMetresPerUnit !== null;
  if (count === 0) return hasScale ? t('planRevisions.outcome.scale') : null;
  return t(`planRevisions.outcome.${hasScale ? 'scaleAndAnnotations' : 'annotations'}`, { count });
}

/** Imprecise reference points change the scale, although the markers still look right. */
function describeScaleChange({ previousPlan, preview }: Review, t: TFunction): string | null {
  if (previousPlan.scaleMetresPerUnit === null || preview.scaleMetresPerUnit === null) return null;
  const previousScale = formatScale(previousPlan.scaleMetresPerUnit);
  const nextScale = formatScale(preview.scaleMetresPerUnit);
  if (previousScale === nextScale) return null;
  return t('planRevisions.warning.scaleChange', { previousScale, nextScale });
}

function listWarnings(review: Review, t: TFunction): string[] {
  const { previousPlan, replacedPlan, nextPage, preview, isAligned } = review;
  const { offPageDefects, offPageAnnotationCount, scaleMetresPerUnit } = preview;
  const formatChange = findFormatChange(previousPlan, nextPage);
  const losesScale = previousPlan.scaleMetresPerUnit !== null && scaleMetresPerUnit === null;
  const scaleChange = describeScaleChange(review, t);

  const warnings: string[] = [];
  if (replacedPlan.id !== previousPlan.id) {
    warnings.push(t('planRevisions.warning.superseded', { revision: replacedPlan.revision }));
  }
  if (formatChange && !isAligned) {
    warnings.push(t(`planRevisions.warning.${losesScale ? 'proportionsWithScale' : formatChange}`));
  }
  if (scaleChange) warnings.push(scaleChange);
  if (offPageDefects.length > 0) {
    warnings.push(t('planRevisions.warning.offPageDefects', { count: offPageDefects.length }));
  }
  if (offPageAnnotationCount > 0) {
    warnings.push(t('planRevisions.warning.offPageAnnotations', { count: offPageAnnotationCount }));
  }
  return warnings;
}

export function getReviewTexts(review: Review, t: TFunction): ReviewTexts {
  const { placedDefects, offPageDefects } = review.preview;
  const hasDefects = placedDefects.length + offPageDefects.length > 0;
  const carryOver = describeCarryOver(review.preview, t);
  return {
    question: getQuestion(review, t),
    explanation: carryOver ?? t(`planRevisions.outcome.${hasDefects ? 'defectsOnly' : 'empty'}`),
    warnings: listWarnings(review, t),
    skipLabel: carryOver === null ? null : t('planRevisions.skipCarryOver'),
  };
}
