import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { DefectStatus } from '@/types/records';

import { buildRejectionNote, buildResultDraft } from './reinspectionDraft';

const NOTE = 'Noch sichtbar / Encore visible\nCôté fenêtre';

function createDefect(status: DefectStatus) {
  return new ProjectFactory().createRecord('defect', { status, reinspectionNote: NOTE });
}

describe('buildResultDraft', () => {
  it('splits the note of a non-compliant defect into reasons and typed text', () => {
    expect(buildResultDraft(createDefect('noncompliant'))).toMatchObject({
      rejectionReasons: ['stillVisible'],
      rejectionNote: 'Côté fenêtre',
    });
  });

  it('keeps the note when a second rejection changes only the due date', () => {
    const draft = buildResultDraft(createDefect('noncompliant'), { newDueDate: '2027-01-15' });

    expect(buildRejectionNote(draft, ['de', 'fr'])).toBe(NOTE);
  });

  it('omits an earlier reason that the inspector deselects', () => {
    const draft = buildResultDraft(createDefect('noncompliant'), { rejectionReasons: [] });

    expect(buildRejectionNote(draft, ['fr'])).toBe('Côté fenêtre');
  });

  it('starts without a note after another fix', () => {
    expect(buildRejectionNote(buildResultDraft(createDefect('fix_reported')), ['fr'])).toBe('');
  });
});

describe('buildRejectionNote', () => {
  const draft = buildResultDraft(createDefect('open'), { rejectionReasons: ['stillVisible'] });

  it('writes a reason in the languages of the contractor and the inspector', () => {
    expect(buildRejectionNote(draft, ['de', 'fr'])).toBe('Noch sichtbar / Encore visible');
  });

  it('writes a reason once when both have the same language', () => {
    expect(buildRejectionNote(draft, ['fr', 'fr'])).toBe('Encore visible');
  });

  it('appends the typed text on a line of its own', () => {
    const note = buildRejectionNote({ ...draft, rejectionNote: ' Côté fenêtre ' }, ['fr']);

    expect(note).toBe('Encore visible\nCôté fenêtre');
  });
});
