import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Annotation } from '@/types/records';

import {
  buildAnnotationCreation,
  buildAnnotationDeletion,
  buildAnnotationEdit,
  buildScaleChange,
  buildUndo,
  findUndoEntry,
  type UndoEntry,
} from './annotationActions';

const factory = new ProjectFactory();
const plan = factory.createRecord('plan', { pageWidth: 1000, scaleMetresPerUnit: 0.01 });
const distance = factory.createRecord('annotation', { kind: 'distance', value: 5 });
const creationEntry: UndoEntry = { action: 'creation', annotationId: distance.id };
const FULL_WIDTH_POINTS: Annotation['points'] = [
  [0, 0.5],
  [1, 0.5],
];

it('stores the value of a new measure', () => {
  const { changes } = buildAnnotationCreation(plan, { ...distance, points: FULL_WIDTH_POINTS });

  expect(changes).toMatchObject([{ payload: { planId: plan.id, value: 10 } }]);
});

it('sends only the points and the value of a moved measure', () => {
  const content = { ...distance, points: FULL_WIDTH_POINTS };

  const { changes } = buildAnnotationEdit(plan, distance, content);

  expect(changes[0].payload).toEqual({ points: FULL_WIDTH_POINTS, value: 10 });
});

it('rewrites the stored values together with the scale', () => {
  const { changes } = buildScaleChange(plan, [distance], 0.02);

  expect(changes.map(({ payload }) => payload)).toEqual([
    { scaleMetresPerUnit: 0.02 },
    { value: 10 },
  ]);
});

describe('undo', () => {
  it('deletes a created annotation', () => {
    expect(buildUndo(plan, [distance], [creationEntry], creationEntry)).toMatchObject({
      changes: [{ op: 'delete', entityId: distance.id }],
      remainingEntries: [],
    });
  });

  it('restores the points and the value from before an edit', () => {
    const movedDistance = { ...distance, points: FULL_WIDTH_POINTS, value: 10 };
    const { undoEntry } = buildAnnotationEdit(plan, distance, movedDistance);

    const { changes } = buildUndo(plan, [movedDistance], [undoEntry], undoEntry);

    expect(changes[0].payload).toEqual({ points: distance.points, value: 5 });
  });

  it('clears a first scale and the values that depend on it', () => {
    const { undoEntry } = buildScaleChange({ ...plan, scaleMetresPerUnit: null }, [], 0.01);

    const { changes } = buildUndo(plan, [distance], [undoEntry], undoEntry);

    expect(changes.map(({ payload }) => payload)).toEqual([
      { scaleMetresPerUnit: null },
      { value: null },
    ]);
  });

  it('recreates a deleted annotation under a new id, which the earlier entries take over', () => {
    const { undoEntry } = buildAnnotationDeletion(distance);

    const { changes, remainingEntries } = buildUndo(
      plan,
      [],
      [creationEntry, undoEntry],
      undoEntry,
    );

    expect(changes[0].entityId).not.toBe(distance.id);
    expect(remainingEntries).toEqual([{ action: 'creation', annotationId: changes[0].entityId }]);
  });

  it('skips the entries of an annotation that a colleague deleted', () => {
    const { undoEntry: scaleEntry } = buildScaleChange(plan, [], 0.02);

    expect(findUndoEntry([scaleEntry, creationEntry], [])).toBe(scaleEntry);
  });
});
