import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import type { Report } from '@/types/records';

import { findUnitReport, listReportItems, searchReportItems } from './reportList';
import { buildVersionCreation, findNewerVersion, findReplacedReportIds } from './reportVersions';

function createVersions(
  factory: ProjectFactory,
  statuses: Report['status'][],
  scopeUnitId?: string,
) {
  const reports: Report[] = [];
  for (const status of statuses) {
    const previousReportId = reports.at(-1)?.id ?? null;
    const fields = { status, previousReportId, versionNumber: reports.length + 1 };
    reports.push(factory.createRecord('report', { ...fields, scopeUnitId: scopeUnitId ?? null }));
  }
  return reports;
}

it('copies the content of a report into a draft that names it', () => {
  const factory = new ProjectFactory();
  const fields = { status: 'signed', remarks: 'Stores', pdfKey: 'pdf-key' } as const;
  const report = factory.createRecord('report', fields);

  const [change] = buildVersionCreation(factory.tables, report, TEST_USER.id);

  expect(change.optimisticRecord).toMatchObject({
    status: 'draft',
    previousReportId: report.id,
    versionNumber: 2,
    remarks: 'Stores',
    pdfKey: null,
  });
});

it('copies a signatory without its signature or reservation', () => {
  const factory = new ProjectFactory();
  const report = factory.createRecord('report');
  const signature = {
    signatureStatus: 'signed',
    signatureSvg: '<svg/>',
    reservation: 'X',
  } as const;
  factory.createRecord('signatory', { name: 'Şahin', ...signature });

  const [, ...changes] = buildVersionCreation(factory.tables, report, TEST_USER.id);

  expect(changes.map(({ optimisticRecord }) => optimisticRecord)).toMatchObject([
    { name: 'Şahin', signatureStatus: 'pending', signatureSvg: null, reservation: '' },
  ]);
});

it('finds the latest version from the first', () => {
  const factory = new ProjectFactory();
  const [first, , third] = createVersions(factory, ['signed', 'signed', 'draft']);

  expect(findNewerVersion(factory.tables, first!)).toEqual(third);
});

it('lists a version as replaced only once a later one is signed', () => {
  const factory = new ProjectFactory();
  createVersions(factory, ['signed', 'signed', 'draft']);

  const items = listReportItems(factory.tables, 'fr');

  expect(items.map(({ report, group }) => [report.versionNumber, group])).toEqual([
    [3, 'draft'],
    [2, 'signed'],
    [1, 'replaced'],
  ]);
});

it('lists a draft as replaced once another of the same number is signed', () => {
  const factory = new ProjectFactory();
  const [first] = createVersions(factory, ['signed', 'signed']);
  const draft = factory.createRecord('report', { previousReportId: first!.id, versionNumber: 2 });

  expect(findReplacedReportIds(factory.tables)).toContain(draft.id);
});

it('finds a report by its apartment', () => {
  const factory = new ProjectFactory();
  factory.createRecord('report');
  const [report] = createVersions(factory, ['signed'], factory.createRecord('unit').id);

  const items = searchReportItems(listReportItems(factory.tables, 'fr'), 'a-11');

  expect(items).toMatchObject([{ report }]);
});

it('opens the latest version from a walk-through', () => {
  const factory = new ProjectFactory();
  const unitId = factory.createRecord('unit').id;
  const [, latestVersion] = createVersions(factory, ['draft', 'signed'], unitId);

  expect(findUnitReport(factory.tables, unitId, TEST_USER.id)).toEqual(latestVersion);
});
