import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect } from '@/types/records';

import { buildUpdate } from './changes';
import { findSignedConclusionKey } from './signedConclusion';

function createSignedReport(severity: Defect['severity']) {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect', { severity });
  const report = factory.createRecord('report', {
    conclusion: 'accepted_with_defects',
    defectSnapshots: [{ id: defect.id, number: defect.number }],
  });
  return { factory, defect, report };
}

it.each([
  ['minor', 'accepted_with_minor_defects'],
  ['major', 'accepted_with_defects'],
] as const)(
  'derives the printed conclusion from an unedited %s defect',
  (severity, expectedKey) => {
    const { factory, report } = createSignedReport(severity);

    expect(findSignedConclusionKey(factory.tables, report, [])).toBe(expectedKey);
  },
);

it('returns null once the history has an edit of the severity', () => {
  const { factory, defect, report } = createSignedReport('minor');
  createDefectEvent(factory, defect, { severity: ['major', 'minor'] });

  expect(findSignedConclusionKey(factory.tables, report, [])).toBeNull();
});

it('returns null while an edit of the severity is queued', () => {
  const { factory, defect, report } = createSignedReport('minor');
  const change = buildUpdate('defect', defect, { severity: 'major' });

  expect(findSignedConclusionKey(factory.tables, report, [change])).toBeNull();
});
