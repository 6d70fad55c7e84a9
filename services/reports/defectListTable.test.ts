import { ProjectFactory } from '@/dev/testing/projectFactory';
import { listDefectDetails } from '@/domain/defectDetails';
import type { Defect } from '@/types/records';

import { createTableContext, renderDefectRow } from './defectListTable';

function renderClosedDefect(fields: Partial<Defect>) {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'compliant', ...fields });
  const context = createTableContext('fr', '2027-01-08', null);
  return renderDefectRow(listDefectDetails(factory.tables)[0], context);
}

it.each([
  ['fixed', 'Conforme'],
  ['accepted_as_is', 'Accepté en l’état'],
  ['duplicate', 'Doublon'],
] as const)('prints the status of a defect closed as %s', (closureReason, expectedStatus) => {
  expect(renderClosedDefect({ closureReason })).toContain(`class="status">${expectedStatus}<`);
});

it('prints the note of a closure without a fix as text', () => {
  const html = renderClosedDefect({ closureReason: 'duplicate', reinspectionNote: 'Voir <12>' });

  expect(html).toContain('Voir &lt;12&gt;');
});

it('omits the due date of a closed defect', () => {
  expect(renderClosedDefect({ dueDate: '2027-01-29' })).not.toContain('29.01.2027');
});
