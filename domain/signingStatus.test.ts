import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';
import type { PendingChange } from '@/types/sync';

import { buildChange } from './changes';
import { findNextBox, getReportSyncStatus } from './signingStatus';

function createChange(
  record: { id: string; projectId: string },
  fields: Partial<PendingChange> = {},
): PendingChange {
  return { ...buildChange('defect', record, 'upsert', {}), id: 1, attempts: 0, ...fields };
}

function createReportWithDefect(rowVersion: number) {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect', { rowVersion });
  const draft = createDraft(factory, { defectSnapshots: [{ id: defect.id, number: 1 }] });
  return { ...draft, defect, tables: factory.tables };
}

it('waits for a queued signature', () => {
  const { tables, report, signatory } = createReportWithDefect(1);

  expect(getReportSyncStatus(tables, report, [createChange(signatory)])).toBe('pending');
});

it('reports the refused creation of a printed defect', () => {
  const { tables, report, defect } = createReportWithDefect(0);
  const change = createChange(defect, { errorCode: 'validation_failed' });

  expect(getReportSyncStatus(tables, report, [change])).toBe('refused');
});

it('ignores a refused edit of a defect whose number is confirmed', () => {
  const { tables, report, defect } = createReportWithDefect(1);
  const change = createChange(defect, { errorCode: 'validation_failed' });

  expect(getReportSyncStatus(tables, report, [change])).toBe('synced');
});

it('jumps past the boxes that have an answer', () => {
  const factory = new ProjectFactory();
  const { report } = createDraft(factory);
  const signatories = (['signed', 'absent', 'pending'] as const).map((signatureStatus) =>
    factory.createRecord('signatory', { signatureStatus }),
  );
  const signatureBoxes = signatories.map(({ id }, pageIndex) => ({
    signatoryId: id,
    pageIndex,
    x: 0,
    y: 0,
    width: 300,
    height: 100,
  }));

  expect(findNextBox({ ...report, signatureBoxes }, signatories)?.pageIndex).toBe(2);
});
