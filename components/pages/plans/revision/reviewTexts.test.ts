import { buildAlignment } from '@/dev/testing/alignmentFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { previewRevision } from '@/domain/planRevisions';
import { i18n } from '@/locales';

import { getReviewTexts } from './reviewTexts';

const PORTRAIT_PAGE = { pageWidth: 800, pageHeight: 1200 };
const SHIFT_RIGHT = buildAlignment([0, 0.5, 0.5, 0.5], [0.5, 0.5, 1, 0.5]);

/** Reviews a page against the first plan of `factory`. */
function getTexts({ tables }: ProjectFactory, { page = {}, alignment = null } = {}) {
  const [previousPlan, replacedPlan = previousPlan] = Object.values(tables.plan);
  const nextPage = { ...previousPlan, ...page };
  const preview = previewRevision(tables, previousPlan, nextPage, alignment);
  return getReviewTexts(
    { previousPlan, replacedPlan, nextPage, preview, isAligned: alignment !== null },
    i18n.getFixedT('en'),
  );
}

it('asks about the annotations when there is no marker', () => {
  const factory = new ProjectFactory();
  factory.createRecord('annotation');

  expect(getTexts(factory)).toMatchObject({
    question: 'Is the annotation in the right place?',
    explanation: 'If so, 1 annotation carries over.',
  });
});

it('asks about the drawing when there is only a scale', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan', { scaleMetresPerUnit: 0.01 });

  expect(getTexts(factory)).toMatchObject({
    question: 'Has the drawing kept its place and size?',
    explanation: 'If so, the scale carries over.',
  });
});

it('mentions offline colleagues, and offers nothing to skip, for an empty plan', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');

  expect(getTexts(factory)).toMatchObject({
    explanation: expect.stringContaining('offline'),
    skipLabel: null,
  });
});

it('warns when an alignment changes the scale', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan', { scaleMetresPerUnit: (50 * 0.0254) / 72 });
  const alignment = buildAlignment([0, 0.5, 0.5, 0.5], [0, 0.5, 0.52, 0.5]);

  expect(getTexts(factory, { alignment }).warnings).toEqual([expect.stringMatching(/1:50.*1:48/)]);
});

it('warns that a page of other proportions loses the scale', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan', { scaleMetresPerUnit: 0.01 });

  expect(getTexts(factory, { page: PORTRAIT_PAGE }).warnings).toEqual([
    expect.stringContaining('the scale does not carry over'),
  ]);
});

it('does not warn about the format after an alignment', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');

  expect(getTexts(factory, { page: PORTRAIT_PAGE, alignment: SHIFT_RIGHT }).warnings).toEqual([]);
});

it('warns about what an alignment moves outside the page', () => {
  const factory = new ProjectFactory();
  const { planId } = factory.createRecord('annotation');
  factory.createRecord('defect', { planId, x: 0.75, y: 0.5 });

  expect(getTexts(factory, { alignment: SHIFT_RIGHT }).warnings).toEqual([
    '1 defect falls off the sheet; it stays in the lists.',
    '1 annotation runs past the edge and is left out.',
  ]);
});

it("warns about a colleague's revision that arrived during the review", () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');
  factory.createRecord('plan', { revision: 'B' });

  expect(getTexts(factory).warnings).toEqual([expect.stringContaining('revision B')]);
});
