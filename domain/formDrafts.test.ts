import { findTopmostDraft, removeFormDraft } from './formDrafts';

function createDraft(...routeKeys: string[]) {
  return { routes: routeKeys.map((key) => ({ key, name: 'Form' })), values: {}, wasBusy: false };
}

const formDrafts = { upper: createDraft('lower', 'upper'), lower: createDraft('lower') };

it('removes only the draft of the given route', () => {
  expect(removeFormDraft({ formDrafts }, 'lower').formDrafts).toEqual({ upper: formDrafts.upper });
});

it('finds the topmost draft although a lower one was stored later', () => {
  expect(findTopmostDraft({ formDrafts })).toBe(formDrafts.upper);
});
