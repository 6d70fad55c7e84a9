import { i18n } from '@/locales';
import type { Language } from '@/types/records';

import type { DraftPhoto } from './photos';
import type { UnfixedClosureReason } from './reinspection';

export const REJECTION_REASONS = [
  'notFixed',
  'stillVisible',
  'incomplete',
  'poorFinish',
  'newDamage',
  'notCleaned',
] as const;

export type RejectionReason = (typeof REJECTION_REASONS)[number];

/** What the inspector has entered for one defect before its result is saved. */
export interface ResultDraft {
  photos: DraftPhoto[];
  rejectionReasons: RejectionReason[];
  rejectionNote: string;
  /** `null` keeps the defect's due date. */
  newDueDate: string | null;
  closureReason: UnfixedClosureReason;
  closureNote: string;
}

export const EMPTY_RESULT_DRAFT: ResultDraft = {
  photos: [],
  rejectionReasons: [],
  rejectionNote: '',
  newDueDate: null,
  closureReason: 'accepted_as_is',
  closureNote: '',
};

export function hasDraftContent(draft: ResultDraft): boolean {
  const { photos, rejectionReasons, rejectionNote, closureNote } = draft;
  return [photos, rejectionReasons, rejectionNote, closureNote].some(({ length }) => length > 0);
}

/** Returns one line for each selected reason, in each of `languages`, then the typed text. */
export function buildRejectionNote(draft: ResultDraft, languages: Language[]): string {
  const reasonLines = draft.rejectionReasons.map((reason) =>
    [...new Set(languages)]
      .map((language) => i18n.t(`reinspection.rejection.reasons.${reason}`, { lng: language }))
      .join(' / '),
  );
  return [...reasonLines, draft.rejectionNote.trim()].filter(Boolean).join('\n');
}
