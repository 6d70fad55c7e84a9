import { LANGUAGES } from '@/constants/languages';
import { i18n } from '@/locales';
import type { Defect, Language } from '@/types/records';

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

/** The input for one defect before its result is saved. */
export interface ResultDraft {
  photos: DraftPhoto[];
  rejectionReasons: RejectionReason[];
  rejectionNote: string;
  /** `null` keeps the defect's due date. */
  newDueDate: string | null;
  closureReason: UnfixedClosureReason;
  closureNote: string;
}

/** The fields that the inspector has changed. The others follow the defect. */
export type DraftEdits = Partial<ResultDraft>;

const TRANSLATION_SEPARATOR = ' / ';

export function hasRejectionInput({ rejectionReasons, rejectionNote }: DraftEdits): boolean {
  return Boolean(rejectionReasons?.length || rejectionNote);
}

export function hasDraftContent(edits: DraftEdits): boolean {
  return hasRejectionInput(edits) || Boolean(edits.photos?.length || edits.closureNote);
}

function listReasonLabels(reason: RejectionReason, languages: readonly Language[]): string[] {
  return [...new Set(languages)].map((language) =>
    i18n.t(`reinspection.rejection.reasons.${reason}`, { lng: language }),
  );
}

/** Returns one line for each selected reason, in each of `languages`, then the typed text. */
export function buildRejectionNote(draft: ResultDraft, languages: Language[]): string {
  const reasonLines = draft.rejectionReasons.map((reason) =>
    listReasonLabels(reason, languages).join(TRANSLATION_SEPARATOR),
  );
  return [...reasonLines, draft.rejectionNote.trim()].filter(Boolean).join('\n');
}

/** Returns the reason for which `buildRejectionNote` wrote `line`, in any languages. */
function findReason(line: string): RejectionReason | undefined {
  return REJECTION_REASONS.find((reason) => {
    const labels = listReasonLabels(reason, LANGUAGES);
    return line.split(TRANSLATION_SEPARATOR).every((label) => labels.includes(label));
  });
}

/** A non-compliant defect starts with its note, which another rejection replaces. */
export function buildResultDraft(defect: Defect, edits: DraftEdits = {}): ResultDraft {
  const lines = defect.status === 'noncompliant' ? defect.reinspectionNote.split('\n') : [];
  return {
    photos: [],
    rejectionReasons: lines.flatMap((line) => findReason(line) ?? []),
    rejectionNote: lines.filter((line) => !findReason(line)).join('\n'),
    newDueDate: null,
    closureReason: 'accepted_as_is',
    closureNote: '',
    ...edits,
  };
}
