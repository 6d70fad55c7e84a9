import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';
import type { Defect, Signatory } from '@/types/records';

import { computeReportFingerprint, isPreviewStale } from './reportFingerprint';

function createPreview() {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const { report, signatory } = createDraft(factory, { previewPdfKey: 'pdf-key' });
  const { tables } = factory;
  const source = { pdfKey: 'pdf-key', fingerprint: computeReportFingerprint(tables, report) };

  function isStaleAfter(defectFields: Partial<Defect>, signatoryFields: Partial<Signatory> = {}) {
    const changedTables = {
      ...tables,
      defect: { [defect.id]: { ...defect, ...defectFields } },
      signatory: { [signatory.id]: { ...signatory, ...signatoryFields } },
    };
    return isPreviewStale(changedTables, report, source);
  }

  return { factory, report, source, isStaleAfter };
}

it.each<Partial<Defect>>([{ title: 'Changed' }, { severity: 'major' }, { status: 'compliant' }])(
  'is stale after the defect change %j',
  (fields) => expect(createPreview().isStaleAfter(fields)).toBe(true),
);

it('is stale after a signatory is renamed', () => {
  expect(createPreview().isStaleAfter({}, { name: 'Şahin' })).toBe(true);
});

it('is stale after a defect enters the scope', () => {
  const { factory, report, source } = createPreview();

  factory.createRecord('defect');

  expect(isPreviewStale(factory.tables, report, source)).toBe(true);
});

it('is stale when another device has built the preview', () => {
  const { factory, report, source } = createPreview();

  expect(isPreviewStale(factory.tables, { ...report, previewPdfKey: 'other' }, source)).toBe(true);
});

it('stays current after a sync that changes only the row version', () => {
  expect(createPreview().isStaleAfter({ rowVersion: 99 })).toBe(false);
});

it('stays current after a signatory is marked absent', () => {
  expect(createPreview().isStaleAfter({}, { signatureStatus: 'absent' })).toBe(false);
});

it('stays current once it has a signature', () => {
  const { isStaleAfter } = createPreview();

  expect(isStaleAfter({ title: 'Changed' }, { signatureStatus: 'signed' })).toBe(false);
});
