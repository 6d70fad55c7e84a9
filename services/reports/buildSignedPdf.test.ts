import { readFile } from 'node:fs/promises';

import { PDFDict, PDFDocument, PDFHexString, PDFName } from 'pdf-lib/cjs';

import { COLORS } from '@/constants/theme';
import { containsRectangle, findChangedArea } from '@/dev/testing/pdfChanges';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf, type RenderedPage } from '@/dev/testing/readPdf';
import { createDraft, SIGNATURE_STROKES } from '@/dev/testing/reportFactory';
import { buildFactoryPdf } from '@/dev/testing/reportPdfFactory';
import { createFactorySource } from '@/dev/testing/reportSourceFactory';
import { computeSha256 } from '@/dev/testing/sha256';
import { buildSignatureSvg } from '@/domain/signatures';
import type { Report, Signatory } from '@/types/records';

import { buildProvisionalPdf, buildSignedPdf } from './buildSignedPdf';
import { PAGE_SIZE } from './pdf/styles';

const SIGNATURE_FIELDS: Partial<Signatory> = {
  signatureStatus: 'signed',
  signatureSvg: buildSignatureSvg(SIGNATURE_STROKES),
  signedAt: '2027-01-08T13:30:00Z',
};

async function listBookmarkTitles(bytes: Uint8Array) {
  const { catalog } = await PDFDocument.load(bytes);
  const outline = catalog.lookup(PDFName.of('Outlines'), PDFDict);
  const titles: string[] = [];
  let item = outline.lookupMaybe(PDFName.of('First'), PDFDict);
  while (item) {
    titles.push(item.lookup(PDFName.of('Title'), PDFHexString).decodeText());
    item = item.lookupMaybe(PDFName.of('Next'), PDFDict);
  }
  return titles;
}

/** The first signatory has signed, and `otherSignatories` follow. */
async function createSignedDraft(
  otherSignatories: Partial<Signatory>[] = [],
  factory = new ProjectFactory(),
  fields: Partial<Report> = {},
) {
  const { report, signatory } = createDraft(factory, fields);
  Object.assign(signatory, SIGNATURE_FIELDS);
  otherSignatories.forEach((signatoryFields, index) =>
    factory.createRecord('signatory', { order: index + 1, ...signatoryFields }),
  );
  const { bytes, signatureBoxes, defectSnapshots } = await buildFactoryPdf(factory);
  Object.assign(report, { signatureBoxes, defectSnapshots });
  signatory.signedPdfSha256 = computeSha256(bytes);
  return { source: createFactorySource(factory), previewBytes: bytes, signatureBoxes };
}

describe('a signed PDF', () => {
  const RESERVATION_LINES = Array.from({ length: 70 }, (_, index) => `ligne${index}`);
  let box: Report['signatureBoxes'][number];
  let bytes: Uint8Array;
  let pages: RenderedPage[];
  let text: string;

  beforeAll(async () => {
    const { source, previewBytes, signatureBoxes } = await createSignedDraft([
      { name: 'Şahin', signatureStatus: 'absent' },
      { name: 'Kovačević', signatureStatus: 'declined', reservation: RESERVATION_LINES.join('\n') },
    ]);
    box = signatureBoxes[0]!;
    bytes = await buildSignedPdf(source, previewBytes);
    pages = await readPdf(bytes, 3);
    text = pages
      .map((page) => page.text)
      .join(' ')
      .replace(/\s+/g, ' ');
  });

  it('has the signature inside its box', () => {
    const colors = [-0.02, 0.05, 0.95, 1.02].map((fraction) =>
      getPixelColor(
        pages[box.pageIndex]!,
        (box.x + fraction * box.width) / PAGE_SIZE.width,
        (box.y + box.height / 2) / PAGE_SIZE.height,
      ),
    );

    expect(colors).toEqual([COLORS.surface, COLORS.primary, COLORS.primary, COLORS.surface]);
  });

  it.each([
    'Signé le 08.01.2027 à 14:30 (UTC+01:00)',
    'Absent',
    'A refusé de signer',
    'Avec réserve',
  ])('says "%s" at a box', (expectedText) => {
    expect(pages[box.pageIndex]!.text).toContain(expectedText);
  });

  it('states the kind of signature', () => {
    expect(text).toContain('signatures électroniques simples');
  });

  it('starts with the bytes whose hash it prints', () => {
    const [, byteCount, sha256] = /(\d+) premiers octets.* ([\da-f]{64}) /.exec(text)!;

    expect(computeSha256(bytes.subarray(0, Number(byteCount)))).toBe(sha256);
  });

  it('prints the whole reservation of a signatory who declined', () => {
    expect(text.match(/ligne\d+/g)).toEqual(RESERVATION_LINES);
  });

  it('names the signatory on the page that continues a reservation', () => {
    expect(pages.at(-1)!.text).toMatch(/Réserve \(suite\).*Kovačević/);
  });

  it('has no annex when the records match the signed pages', () => {
    expect(text).not.toMatch(/annexe/i);
  });
});

it('keeps the boxes of eight signatories on one page', async () => {
  const { signatureBoxes } = await createSignedDraft(Array.from({ length: 7 }, () => ({})));

  expect(new Set(signatureBoxes.map(({ pageIndex }) => pageIndex)).size).toBe(1);
});

describe('a signed PDF with a missing defect on a plan', () => {
  let bytes: Uint8Array;
  let pageTexts: string[];

  beforeAll(async () => {
    const factory = new ProjectFactory({ name: 'Résidence 🏠' });
    const { id: planId } = await createPlan(factory);
    factory.createRecord('defect', { planId, x: 0.2, y: 0.2 });
    const { source, previewBytes } = await createSignedDraft([], factory);
    factory.createRecord('defect', { planId, x: 0.8, y: 0.3 });
    bytes = await buildSignedPdf({ ...source, loadFile: async () => null }, previewBytes);
    pageTexts = (await readPdf(bytes)).map(({ text }) => text);
  });

  it('announces the annex in the record', () => {
    expect(pageTexts.at(-2)).toMatch(/annexe non signée suit.*absents des pages signées\s+1/s);
  });

  it("shows the defect on the preview's plan, without the plan file", () => {
    expect(pageTexts.at(-1)).toMatch(/Annexe non signée.*extrait/is);
  });

  it("appends the record and the annex to the preview's bookmarks", async () => {
    const titles = await listBookmarkTitles(bytes);

    expect(titles.join()).toMatch(/Signatures,Relevé des signatures,.*,Annexe non signée/);
  });

  it('embeds the emoji font file once', () => {
    // It is the only font file of 100 KB or more.
    expect(
      Buffer.from(bytes)
        .toString('latin1')
        .match(/\/Length1 \d{6}/g),
    ).toHaveLength(1);
  });
});

it('signs a preview that version 0.1.0 has stored', async () => {
  const { source } = await createSignedDraft();
  const previewBytes = new Uint8Array(await readFile('dev/testing/files/releasedPreview.pdf'));

  const text = await readPdfText(await buildSignedPdf(source, previewBytes));

  expect(text).toMatch(/Procès-verbal de réception.*Signé le 08\.01\.2027.*Relevé des signatures/s);
});

describe('the annex', () => {
  it('shows the fix of a defect that a clearance report lacks', async () => {
    const factory = new ProjectFactory();
    const { source, previewBytes } = await createSignedDraft([], factory, { kind: 'clearance' });
    const contractorId = factory.createRecord('contractor').id;
    factory.createRecord('defect', { contractorId, status: 'fix_reported' });
    factory.createRecord('fix_report', { note: 'Repeint' });

    const text = await readPdfText(await buildSignedPdf(source, previewBytes));

    expect(text).toMatch(/Annexe non signée.*Fissure.*Repeint/);
  });

  it('does not name the apartment that a renumbered defect was moved to', async () => {
    const factory = new ProjectFactory();
    const scopeUnitId = factory.createRecord('unit').id;
    const defect = factory.createRecord('defect', { rowVersion: 0 });
    const { source, previewBytes } = await createSignedDraft([], factory, { scopeUnitId });
    factory.createRecord('unit', { label: 'B-99' });
    Object.assign(defect, { number: 8, rowVersion: 50, roomId: factory.createRecord('room').id });

    const text = await readPdfText(await buildSignedPdf(source, previewBytes));

    expect(text).toContain('devient le n° 8');
    expect(text).not.toContain('B-99');
  });
});

describe('a provisional PDF', () => {
  let pages: RenderedPage[];

  beforeAll(async () => {
    const factory = new ProjectFactory();
    const { source, previewBytes } = await createSignedDraft([{}], factory);
    factory.createRecord('defect');
    pages = await readPdf(await buildProvisionalPdf(source, previewBytes));
  });

  it('marks every page', () => {
    const unmarkedPages = pages.filter(
      (page) =>
        !page.text.includes('Copie provisoire') ||
        getPixelColor(page, 0.1, 0.018) !== COLORS.errorTint,
    );

    expect(unmarkedPages).toHaveLength(0);
  });

  it('says who has not signed yet', () => {
    expect(pages.at(-1)!.text).toMatch(/Signé le.*Pas encore signé/s);
  });

  it('has no annex', () => {
    expect(pages.map(({ text }) => text).join()).not.toContain('Annexe');
  });
});

it('signs a preview of the first release, above the label of its next box', async () => {
  const previewBytes = new Uint8Array(await readFile('dev/testing/files/firstReleasePreview.pdf'));
  const box = { pageIndex: 1, x: 44, y: 108, width: 245.64, height: 81.88 };
  const nextLabelY = 223.88;
  const factory = new ProjectFactory();
  const { signatory } = createDraft(factory);
  Object.assign(signatory, SIGNATURE_FIELDS, { reservation: 'Sous réserve du parquet' });
  const signatureBoxes = [{ ...box, signatoryId: signatory.id }];

  const bytes = await buildSignedPdf(
    createFactorySource(factory, { signatureBoxes }),
    previewBytes,
  );

  const area = findChangedArea((await readPdf(previewBytes))[1]!, (await readPdf(bytes))[1]!);
  expect(containsRectangle({ ...box, height: nextLabelY - box.y }, area!)).toBe(true);
});
