import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';
import { listDefectDetails } from '@/domain/defectDetails';
import { i18n } from '@/locales';
import type { Report } from '@/types/records';

import { summarizeReport } from './signingSummary';

it.each<[Partial<Report>, string]>([
  [
    { keys: [{ label: 'key:cellar', count: 9 }] },
    'Reçu avec défauts mineurs · 2\u00a0défauts · 9\u00a0clés',
  ],
  [{ kind: 'clearance', conclusion: null }, '1\u00a0défaut sur 2\u00a0reste ouvert'],
])('summarises a report with %j', (fields, expectedSummary) => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');
  factory.createRecord('defect', { status: 'compliant' });
  const { report } = createDraft(factory, fields);
  const defects = listDefectDetails(factory.tables);

  expect(summarizeReport(report, defects, i18n.getFixedT('fr'))).toBe(expectedSummary);
});
