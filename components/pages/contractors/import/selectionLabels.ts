import type { TFunction } from 'i18next';

import type { ImportCandidate } from '@/domain/contractorImport';
import { joinParts } from '@/utils/text';

function countCandidates(candidates: ImportCandidate[]): {
  newCount: number;
  incompleteCount: number;
} {
  return {
    newCount: candidates.filter(({ status }) => status === 'new').length,
    incompleteCount: candidates.filter(({ status }) => status === 'incomplete').length,
  };
}

export function getListTitle(candidates: ImportCandidate[], t: TFunction): string {
  const { newCount, incompleteCount } = countCandidates(candidates);
  return joinParts([
    newCount > 0 && t('contractorImport.selection.newCount', { count: newCount }),
    incompleteCount > 0 &&
      t('contractorImport.selection.incompleteCount', { count: incompleteCount }),
  ]);
}

export function getSubmitLabel(selection: ImportCandidate[], t: TFunction): string {
  const count = selection.length;
  if (count === 0) return t('common.add');
  const { newCount, incompleteCount } = countCandidates(selection);
  if (incompleteCount === 0) return t('contractorImport.selection.add', { count });
  if (newCount === 0) return t('contractorImport.selection.complete', { count });
  return t('contractorImport.selection.addAndComplete', { newCount, incompleteCount });
}

export function getSuccessMessage(selection: ImportCandidate[], t: TFunction): string {
  const { newCount, incompleteCount } = countCandidates(selection);
  const lines = [
    newCount > 0 && t('contractorImport.selection.added', { count: newCount }),
    incompleteCount > 0 && t('contractorImport.selection.completed', { count: incompleteCount }),
  ];
  return lines.filter(Boolean).join('\n');
}
