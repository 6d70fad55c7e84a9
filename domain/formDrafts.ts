import type { FormDraft } from '@/types/formDraft';

export interface FormDrafts {
  /** The draft of the form on top, which that form replaces and removes. */
  formDraft: FormDraft | null;
  /** The drafts of the forms beneath another screen, lowest first. */
  coveredFormDrafts: FormDraft[];
}

export function findRouteDraft(
  { formDraft, coveredFormDrafts }: FormDrafts,
  routeKey: string,
): FormDraft | null {
  const drafts = [formDraft, ...coveredFormDrafts];
  return drafts.find((draft) => draft?.routes.at(-1)?.key === routeKey) ?? null;
}

/** Fits `drafts` to the navigation stack of `routeKeys`, and drops those of closed forms. */
export function arrangeFormDrafts(drafts: FormDrafts, routeKeys: string[]): FormDrafts {
  const routeDrafts = routeKeys.map((routeKey) => findRouteDraft(drafts, routeKey));
  return {
    formDraft: routeDrafts.at(-1) ?? null,
    coveredFormDrafts: routeDrafts.slice(0, -1).filter((draft) => draft !== null),
  };
}
