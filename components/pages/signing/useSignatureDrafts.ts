import { useState } from 'react';

import type { Stroke } from '@/domain/strokes';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { storeReservationDraft } from '@/services/redux/thunks/reportSigning';
import type { Signatory } from '@/types/records';

/** What a signatory has drawn and typed, and not yet confirmed. */
export interface SignatureDraft {
  strokes: Stroke[];
  /** The key of the pad, which holds its own ink. */
  clearCount: number;
  reservation: string;
}

export interface SignatureDrafts {
  getDraft(signatory: Signatory): SignatureDraft;
  addStroke(signatory: Signatory, stroke: Stroke): void;
  clearStrokes(signatory: Signatory): void;
  setReservation(signatory: Signatory, reservation: string): void;
  removeDraft(signatory: Signatory): void;
}

/**
 * Keeps input when its sheet is dismissed. A reservation is also stored, and so outlives the screen
 * and the preview. Strokes are not: they were drawn for these pages only.
 */
export function useSignatureDrafts(): SignatureDrafts {
  const dispatch = useAppDispatch();
  const storedReservations = useAppSelector(({ sync }) => sync.values.reservationDrafts);
  const [draftsById, setDraftsById] = useState<Record<string, SignatureDraft>>({});

  function getInitialDraft({ id, reservation }: Signatory): SignatureDraft {
    return { strokes: [], clearCount: 0, reservation: storedReservations[id] ?? reservation };
  }

  function updateDraft(
    signatory: Signatory,
    getFields: (draft: SignatureDraft) => Partial<SignatureDraft>,
  ): void {
    setDraftsById((drafts) => {
      const draft = drafts[signatory.id] ?? getInitialDraft(signatory);
      return { ...drafts, [signatory.id]: { ...draft, ...getFields(draft) } };
    });
  }

  return {
    getDraft: (signatory) => draftsById[signatory.id] ?? getInitialDraft(signatory),
    addStroke: (signatory, stroke) =>
      updateDraft(signatory, ({ strokes }) => ({ strokes: [...strokes, stroke] })),
    clearStrokes: (signatory) =>
      updateDraft(signatory, ({ clearCount }) => ({ strokes: [], clearCount: clearCount + 1 })),
    setReservation(signatory, reservation) {
      updateDraft(signatory, () => ({ reservation }));
      void dispatch(storeReservationDraft(signatory, reservation));
    },
    removeDraft: ({ id }) => setDraftsById(({ [id]: savedDraft, ...otherDrafts }) => otherDrafts),
  };
}
