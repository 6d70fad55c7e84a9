import type { Stroke } from '@/domain/strokes';
import type { Schemas } from '@/types/api';
import type { EntityRecord, Report } from '@/types/records';

import { acceptUpload, type MockRoutes } from './mockServer';
import type { ProjectFactory } from './projectFactory';
import { createPullRoute } from './syncRoutes';

/** A horizontal line, which passes through the centre of its box. */
export const SIGNATURE_STROKES: Stroke[] = [
  [
    { x: 0, y: 50 },
    { x: 200, y: 50 },
    { x: 400, y: 50 },
  ],
];

/** Creates a draft that is ready for its preview, with one signatory. */
export function createDraft(factory: ProjectFactory, fields: Partial<Report> = {}) {
  const report = factory.createRecord('report', {
    conclusion: 'accepted_with_defects',
    inspectionDate: '2027-01-08',
    deadlines: [{ label: 'deadline:defect_clearance', date: '2027-01-29' }],
    ...fields,
  });
  return { report, signatory: factory.createRecord('signatory', { role: 'role:client' }) };
}

/** Creates a colleague's draft, whose only box is on the last of `pageCount` pages. */
export function createColleaguePreview(
  factory: ProjectFactory,
  pageCount: number,
  fields: Partial<Report> = {},
) {
  const previewPdfKey = factory.createFile('pdf', Uint8Array.of(1));
  const report = factory.createRecord('report', {
    authorId: 'colleague-id',
    previewPdfKey,
    ...fields,
  });
  const signatoryId = factory.createRecord('signatory').id;
  report.signatureBoxes = [
    { signatoryId, pageIndex: pageCount - 1, x: 0, y: 0, width: 200, height: 80 },
  ];
  return report;
}

/** Returns routes that accept uploads, Finalise and updates of existing records, but no creation. */
export function createReportRoutes(
  factory: Pick<ProjectFactory, 'projectId' | 'records'>,
  reportId: string,
): MockRoutes {
  const recordsById = new Map(factory.records.map(({ record }) => [record.id, record]));
  let rowVersion = Math.max(1000, ...factory.records.map(({ record }) => record.rowVersion));

  function updateRecord(id: string, fields: object) {
    const record = { ...recordsById.get(id), ...fields, rowVersion: ++rowVersion };
    recordsById.set(id, record as EntityRecord['record']);
    return record;
  }

  function applyChange({ changeId, entityId, payload = {} }: Schemas['SyncChange']) {
    return recordsById.has(entityId)
      ? { changeId, statusCode: 200, record: updateRecord(entityId, payload) }
      : { changeId, statusCode: 422, errorCode: 'validation_failed' };
  }

  return {
    'POST /sync': ({ body }) => [
      200,
      { results: (body as Schemas['SyncRequest']).changes.map(applyChange) },
    ],
    'GET /changes': createPullRoute([], [factory.projectId]),
    'POST /photos': acceptUpload,
    [`POST /reports/${reportId}/finalise`]: () => [
      200,
      updateRecord(reportId, { status: 'signed' }),
    ],
  };
}
