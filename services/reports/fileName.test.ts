import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';

import { getReportFileName } from './fileName';

function getFileName(projectName: string) {
  const factory = new ProjectFactory({ name: projectName });
  return getReportFileName(factory.tables, createDraft(factory).report);
}

it('names the file after the project, the scope and the date', () => {
  expect(getFileName('Résidence du Lac')).toBe(
    'PV-de-reception_Residence-du-Lac_Tout-le-batiment_2027-01-08.pdf',
  );
});

it('leaves path separators and symbols out of the name', () => {
  expect(getFileName('../Lot 1\\2: 100% 🔥')).toContain('_Lot-1-2-100_');
});

it('shortens a name that would exceed the limit of a file system', () => {
  expect(getFileName('x'.repeat(255)).length).toBeLessThan(255);
});

it('tells a later version from the first', () => {
  const factory = new ProjectFactory();
  const { report } = createDraft(factory, { versionNumber: 2 });

  expect(getReportFileName(factory.tables, report)).toMatch(/_2027-01-08_v2\.pdf$/);
});
