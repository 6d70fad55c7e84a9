import { PDFDict, PDFDocument, PDFHexString, PDFName } from 'pdf-lib/cjs';

import { recordDispute } from '@/dev/testing/contractorEventFactory';
import { buildJpeg } from '@/dev/testing/jpegFactory';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { readPdf } from '@/dev/testing/readPdf';
import { createDraft } from '@/dev/testing/reportFactory';
import { buildFactoryPdf, buildReportText } from '@/dev/testing/reportPdfFactory';
import { createFactorySource } from '@/dev/testing/reportSourceFactory';
import { setDeviceTimeZone } from '@/dev/testing/timeZones';
import type { Report } from '@/types/records';

import { buildReportPdf } from './buildReportPdf';
import { PAGE_SIZE } from './pdf/styles';

describe.each([
  ['fr', /Procès-verbal de réception.*Défauts par entreprise.*Page 1 sur \d.*Plans de révision/],
  ['de', /Abnahmeprotokoll.*Mängel nach Unternehmer.*Seite 1 von \d.*Revisionspläne/],
  ['it', /Verbale di collaudo.*Difetti per impresa.*Pagina 1 di \d.*Piani di revisione/],
  ['en', /Handover report.*Defects by contractor.*Page 1 of \d.*As-built drawings/],
] as const)('the report of one contractor and apartment in %s', (language, expectedText) => {
  const photos = {
    own: buildJpeg('#202020'),
    otherContractor: buildJpeg('#606060'),
    otherApartment: buildJpeg('#A0A0A0'),
  };
  let bytes: Buffer;
  let text: string;

  beforeAll(async () => {
    const factory = new ProjectFactory();
    const position = { planId: (await createPlan(factory)).id, x: 0.5, y: 0.5 };
    const painter = factory.createRecord('contractor');
    const electrician = factory.createRecord('contractor', { company: 'Elektro AG' });
    function createDefect(title: string, number: number, contractorId: string, photo: Uint8Array) {
      factory.createRecord('defect', { ...position, title, number, contractorId });
      factory.createRecord('photo', { thumbnailKey: factory.createFile('jpg', photo) });
    }

    const unit = factory.createRecord('unit', { label: 'A-11' });
    createDefect('Fissure', 555, painter.id, photos.own);
    createDefect('Prise', 777, electrician.id, photos.otherContractor);
    factory.createRecord('unit', { label: 'A-12' });
    factory.createRecord('room');
    createDefect('Tache', 888, painter.id, photos.otherApartment);

    const pdf = await buildFactoryPdf(factory, {
      language,
      scopeContractorId: painter.id,
      scopeUnitId: unit.id,
      documents: ['document:as_built_drawings'],
    });
    bytes = Buffer.from(pdf.bytes);
    text = await readPdfText(pdf.bytes);
  });

  it('prints in that language', () => {
    expect(text).toMatch(expectedText);
  });

  it('holds its own defect and photo', () => {
    expect(text).toContain('555 Fissure');
    expect(bytes.includes(photos.own)).toBe(true);
  });

  it('holds nothing of another contractor', () => {
    expect(text).not.toMatch(/Prise|Elektro|777/);
    expect(bytes.includes(photos.otherContractor)).toBe(false);
  });

  it('holds nothing of another apartment', () => {
    expect(text).not.toMatch(/Tache|A-12|888/);
    expect(bytes.includes(photos.otherApartment)).toBe(false);
  });
});

it('lists a defect without a position or a contractor, with the deadline of the report', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { title: 'Crack' });

  expect(await buildReportText(factory, { language: 'en' })).toContain(
    'Crack Séjour · no position on the plan Not assigned Minor defect · medium priority To be fixed by 29.01.2027',
  );
});

describe('a deferred handover with an overdue, disputed defect of a long description', () => {
  let text: string;

  beforeAll(async () => {
    const factory = new ProjectFactory();
    const contractorId = factory.createRecord('contractor').id;
    const description = 'Line\n'.repeat(60);
    const fields = { contractorId, description, number: 7, dueDate: '2026-12-01' };
    recordDispute(factory, factory.createRecord('defect', fields), 'Not ours');
    text = await buildReportText(factory, {
      language: 'en',
      conclusion: 'refused',
      scopeContractorId: contractorId,
      deadlines: [
        { label: 'deadline:defect_clearance', date: '2027-01-29' },
        { label: 'deadline:notice_period', date: '2029-01-08' },
      ],
    });
  });

  it('qualifies the deadline on the cover', () => {
    expect(text).toContain('To be fixed by 29.01.2027, unless a defect states another deadline');
  });

  it('words a due date before the inspection as expired', () => {
    expect(text).toContain('Deadline expired on 01.12.2026');
  });

  it('prints no notice period', () => {
    expect(text).not.toContain('08.01.2029');
  });

  it("prints the dispute with the contractor's note", () => {
    expect(text).toMatch(/Disputed by the contractor.*Dispute: “Not ours”/);
  });

  it('repeats the number of the defect on its second page', () => {
    expect(text).toContain('No. 7 (continued) Line');
  });
});

it('continues the page of the last defect with the deadlines', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { title: 'Fissure' });

  const pages = await readPdf((await buildFactoryPdf(factory)).bytes, 0.1);

  expect(pages.at(-1)!.text).toMatch(/Fissure.*Délais/s);
});

it('prints deadlines, documents, keys, readings and remarks', async () => {
  const text = await buildReportText(new ProjectFactory(), {
    documents: ['Notice'],
    keys: [{ label: 'key:cellar', count: 2 }],
    meterReadings: [{ label: 'meter:cold_water', value: '3,2 m³' }],
    remarks: 'Nettoyage\nà faire',
  });

  expect(text).toContain(
    'Délais Élimination des défauts 29.01.2027 Documents remis • Notice Clés remises Clé de cave 2 ' +
      'Relevé des compteurs Eau froide 3,2 m³ Remarques Nettoyage à faire',
  );
});

it('ends its outline with the signatures', async () => {
  const { catalog } = await PDFDocument.load((await buildFactoryPdf(new ProjectFactory())).bytes);

  const lastItem = catalog
    .lookup(PDFName.of('Outlines'), PDFDict)
    .lookup(PDFName.of('Last'), PDFDict);
  expect(lastItem.lookup(PDFName.of('Title'), PDFHexString).decodeText()).toBe('Signatures');
});

it('reports progress that rises from 0 to 1', async () => {
  const factory = new ProjectFactory();
  await createPlan(factory);
  factory.createRecord('photo');
  let nowMs = 0;
  const clock = jest.spyOn(performance, 'now').mockImplementation(() => (nowMs += 1000));
  const fractions: number[] = [];

  await buildReportPdf(createFactorySource(factory), (fraction) => fractions.push(fraction));
  clock.mockRestore();

  expect(fractions).toEqual([...fractions].sort((left, right) => left - right));
  expect([fractions[0], fractions.at(-1)]).toEqual([0, 1]);
});

describe('the signatures of 15 signatories', () => {
  const SIGNED_DOCUMENT = 'Handover report of 08.01.2027, version 1 · Résidence du Lac';
  let signatureBoxes: Report['signatureBoxes'];
  let boxPageTexts: string[];

  beforeAll(async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect');
    createDraft(factory);
    for (let order = 1; order < 15; order++) {
      factory.createRecord('signatory', { order, name: 'W'.repeat(255) });
    }
    const pdf = await buildFactoryPdf(factory, { language: 'en' });
    const pages = await readPdf(pdf.bytes, 0.1);
    signatureBoxes = pdf.signatureBoxes;
    boxPageTexts = signatureBoxes.map(({ pageIndex }) => pages[pageIndex]!.text);
  });

  it('keep every box on a page', () => {
    expect(signatureBoxes).toHaveLength(15);
    expect(signatureBoxes.filter(({ y, height }) => y + height > PAGE_SIZE.height)).toEqual([]);
  });

  it('name the signed document on every page that has a box', () => {
    expect(boxPageTexts.filter((text) => !text.includes(SIGNED_DOCUMENT))).toEqual([]);
  });

  it('repeat the result above the first box', () => {
    expect(boxPageTexts[0]).toContain('Works accepted with minor defects · 1 minor defect');
  });
});

describe.each(['Pacific/Kiritimati', 'America/Los_Angeles'])('on a device in %s', (timeZone) => {
  setDeviceTimeZone(timeZone);

  it('prints the inspection date and a due date as stored', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect', { dueDate: '2027-03-28' });

    const text = await buildReportText(factory, { language: 'en', inspectionDate: '2027-03-14' });

    expect(text).toMatch(/14\sMarch\s2027.*28\.03\.2027/s);
  });
});
