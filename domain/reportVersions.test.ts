import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import type { Report } from '@/types/records';

import { findUnitReport, listReportItems, searchReportItems } from './reportList';
import {
  buildVersionCreation,
  findReplacedReportIds,
  findVersionNotice,
  getBaseVersion,
} from './reportVersions';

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

  expect(findVersionNotice(factory.tables, first!)).toEqual({ kind: 'inProgress', version: third });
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

describe('two versions of one number', () => {
  function createConcurrentVersions(status: Report['status'], otherStatus: Report['status']) {
    const factory = new ProjectFactory();
    const [first, report] = createVersions(factory, ['signed', status]);
    const otherVersion = factory.createRecord('report', {
      status: otherStatus,
      previousReportId: first!.id,
      versionNumber: 2,
      createdAt: '2100-01-01T00:00:00Z',
    });
    return { factory, tables: factory.tables, report: report!, otherVersion };
  }

  it.each([
    ['signed', 'signed', 'concurrentSigned'],
    ['draft', 'signed', 'concurrentSigned'],
    ['draft', 'draft', 'concurrentDraft'],
    ['signed', 'draft', undefined],
  ] as const)(
    'give a %s one beside a %s one the notice %s',
    (status, otherStatus, expectedKind) => {
      const { tables, report } = createConcurrentVersions(status, otherStatus);

      expect(findVersionNotice(tables, report)?.kind).toBe(expectedKind);
    },
  );

  it('list the draft as replaced once the other is signed', () => {
    const { tables, report } = createConcurrentVersions('draft', 'signed');

    expect(findReplacedReportIds(tables)).toContain(report.id);
  });

  it('are both listed as signed once both are finalised', () => {
    const { tables } = createConcurrentVersions('signed', 'signed');

    const groups = listReportItems(tables, 'fr').map(({ group }) => group);

    expect(groups).toEqual(['signed', 'signed', 'replaced']);
  });

  it('base the next version on the one that the user has opened', () => {
    const { tables, report } = createConcurrentVersions('signed', 'signed');

    expect(getBaseVersion(tables, report)).toBe(report);
  });

  it('are both replaced by the next signed version', () => {
    const { factory, report, otherVersion } = createConcurrentVersions('signed', 'signed');

    const fields = { status: 'signed', previousReportId: report.id, versionNumber: 3 } as const;
    factory.createRecord('report', fields);

    expect(findReplacedReportIds(factory.tables)).toContain(otherVersion.id);
  });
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
