import type { FormDraft } from '@/types/formDraft';

export interface FormDrafts {
  /** The drafts of the open forms, by route key. */
  formDrafts: Record<string, FormDraft>;
}

export function setFormDraft(
  { formDrafts }: FormDrafts,
  routeKey: string,
  draft: FormDraft,
): FormDrafts {
  return { formDrafts: { ...formDrafts, [routeKey]: draft } };
}

export function removeFormDraft({ formDrafts }: FormDrafts, routeKey: string): FormDrafts {
  const { [routeKey]: removedDraft, ...otherDrafts } = formDrafts;
  return { formDrafts: otherDrafts };
}

/** The `routes` of the topmost draft include the routes of all other drafts. */
export function findTopmostDraft({ formDrafts }: FormDrafts): FormDraft | undefined {
  return Object.values(formDrafts)
    .sort((left, right) => left.routes.length - right.routes.length)
    .at(-1);
}
