import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';
import type { Defect, Signatory } from '@/types/records';

import { findPreviewChange, serializeReportContent } from './reportContent';

function createPreview() {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const { report, signatory } = createDraft(factory, { previewPdfKey: 'pdf-key' });
  const { tables } = factory;
  const source = { pdfKey: 'pdf-key', content: serializeReportContent(tables, report) };

  function findChangeAfter(
    defectFields: Partial<Defect>,
    signatoryFields: Partial<Signatory> = {},
  ) {
    const changedTables = {
      ...tables,
      defect: { [defect.id]: { ...defect, ...defectFields } },
      signatory: { [signatory.id]: { ...signatory, ...signatoryFields } },
    };
    return findPreviewChange(changedTables, report, source);
  }

  return { factory, report, source, findChangeAfter };
}

it.each<[Partial<Defect>, string | null]>([
  [{ title: 'Changed' }, 'defects'],
  [{ severity: 'major' }, 'report'],
  [{ status: 'compliant' }, 'report'],
  [{ rowVersion: 99 }, null],
  [{ number: 99 }, null],
])('classifies the change %j of the only defect as %s', (fields, expectedChange) => {
  expect(createPreview().findChangeAfter(fields)).toBe(expectedChange);
});

it('is stale after a signatory is renamed', () => {
  expect(createPreview().findChangeAfter({}, { name: 'Şahin' })).toBe('report');
});

it('is stale after a defect enters the scope', () => {
  const { factory, report, source } = createPreview();

  factory.createRecord('defect');

  expect(findPreviewChange(factory.tables, report, source)).toBe('defects');
});

it('is stale after a major defect enters the scope, although changes are accepted', () => {
  const { factory, report, source } = createPreview();
  const acceptedSource = { ...source, areDefectChangesAccepted: true };

  factory.createRecord('defect', { severity: 'major' });

  expect(findPreviewChange(factory.tables, report, acceptedSource)).toBe('report');
});

it('is stale when another device has built the preview', () => {
  const { factory, report, source } = createPreview();
  const changedReport = { ...report, previewPdfKey: 'other' };

  expect(findPreviewChange(factory.tables, changedReport, source)).toBe('report');
});

it('stays current after a signatory is marked absent', () => {
  expect(createPreview().findChangeAfter({}, { signatureStatus: 'absent' })).toBeNull();
});

it('stays current once it has a signature', () => {
  const { findChangeAfter } = createPreview();

  expect(findChangeAfter({ title: 'Changed' }, { signatureStatus: 'signed' })).toBeNull();
});
