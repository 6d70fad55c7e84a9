import { arrangeFormDrafts } from './formDrafts';

function createDraft(key: string, title = '') {
  return { routes: [{ key, name: 'Form' }], initialValues: {}, values: { title }, wasBusy: false };
}

const draft = createDraft('form');
const OPEN_FORM = { formDraft: draft, coveredFormDrafts: [] };
const COVERED_FORM = { formDraft: null, coveredFormDrafts: [draft] };

it('moves the draft of a form that another screen covers', () => {
  expect(arrangeFormDrafts(OPEN_FORM, ['form', 'defect'])).toEqual(COVERED_FORM);
});

it('moves the draft back when its form is on top again', () => {
  expect(arrangeFormDrafts(COVERED_FORM, ['form'])).toEqual(OPEN_FORM);
});

it('drops the draft of a covered form that was closed', () => {
  expect(arrangeFormDrafts(COVERED_FORM, ['projects'])).toEqual({
    formDraft: null,
    coveredFormDrafts: [],
  });
});

it('keeps the draft that a form wrote while it was covered', () => {
  const formDraft = createDraft('form', 'Fissure');

  const drafts = arrangeFormDrafts({ ...COVERED_FORM, formDraft }, ['form', 'defect']);

  expect(drafts.coveredFormDrafts).toEqual([formDraft]);
});
