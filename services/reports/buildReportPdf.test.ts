import { COLORS } from '@/constants/theme';
import { buildJpeg } from '@/dev/testing/jpegFactory';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { findColorBounds, readPdfText } from '@/dev/testing/pdfQueries';
import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';
import { createDraft } from '@/dev/testing/reportFactory';
import type { Report } from '@/types/records';

import { buildReportPdf } from './buildReportPdf';
import { CONTENT_RIGHT, PAGE_SIZE } from './pdf/styles';

const PHOTO_COLOR = '#404040';
const PLAN_QUARTER_COLOR = '#00FF00';

function buildPdf(factory: ProjectFactory, fields: Partial<Report> = {}) {
  return buildReportPdf({
    tables: factory.tables,
    report: Object.values(factory.tables.report)[0] ?? createDraft(factory, fields).report,
    readFont: createMemoryAdapters().device.readFont,
    loadFile: async ({ key }) => factory.files.find((file) => file.key === key)?.bytes ?? null,
  });
}

async function buildText(factory: ProjectFactory, fields?: Partial<Report>) {
  return readPdfText((await buildPdf(factory, fields)).bytes);
}

async function renderPage(factory: ProjectFactory, pageIndex: number) {
  const pages = await readPdf((await buildPdf(factory)).bytes, 2);
  return pages[pageIndex]!;
}

it('marks an unconfirmed number with "*" and explains the mark', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { number: 12, rowVersion: 0 });

  const text = await buildText(factory);

  expect(text).toContain('12*');
  expect(text).toContain('* Numéro provisoire');
});

describe('pictures', () => {
  it('draws the building photo on page 1', async () => {
    const factory = new ProjectFactory();
    factory.project.photoKey = factory.createFile('jpg', buildJpeg(PHOTO_COLOR));

    const page = await renderPage(factory, 0);

    expect(getPixelColor(page, 0.5, 0.35)).toBe(PHOTO_COLOR);
  });

  it('draws a marker at its position on the floor plan', async () => {
    const factory = new ProjectFactory();
    const plan = await createPlan(factory);
    factory.createRecord('defect', { planId: plan.id, x: 0.8, y: 0.3 });

    const page = await renderPage(factory, 1);

    const quarter = findColorBounds(page, PLAN_QUARTER_COLOR);
    const marker = findColorBounds(page, COLORS.error);
    expect((marker.x + marker.width / 2 - quarter.x) / (2 * quarter.width)).toBeCloseTo(0.8);
    expect((marker.y + marker.height / 2 - quarter.y) / (2 * quarter.height)).toBeCloseTo(0.3);
  });

  it('draws a green marker for a compliant defect on the floor plan', async () => {
    const factory = new ProjectFactory();
    const plan = await createPlan(factory);
    factory.createRecord('defect', { planId: plan.id, x: 0.8, y: 0.3, status: 'compliant' });

    const page = await renderPage(factory, 1);

    expect(findColorBounds(page, COLORS.success).width).toBeGreaterThan(0.01);
  });

  it.each([
    ['fixed', 'Déjà conformes'],
    ['accepted_as_is', 'Acceptés en l’état'],
    ['duplicate', 'Clos comme doublons'],
  ] as const)('lists a defect closed as %s only under "%s"', async (closureReason, label) => {
    const factory = new ProjectFactory();
    const position = { planId: (await createPlan(factory)).id, x: 0.8, y: 0.3 };
    factory.createRecord('defect', { ...position, status: 'compliant', closureReason });

    const text = await buildText(factory);

    expect(text.match(/Déjà conformes|Acceptés en l’état|Clos comme doublons/g)).toEqual([label]);
  });

  it('omits a compliant defect of another apartment from the floor plan', async () => {
    const factory = new ProjectFactory();
    const plan = await createPlan(factory);
    factory.createRecord('defect', {
      planId: plan.id,
      x: 0.8,
      y: 0.3,
      status: 'compliant',
      number: 789,
    });
    const scopeUnit = factory.createRecord('unit', { label: 'A-12' });

    const text = await buildText(factory, { scopeUnitId: scopeUnit.id });

    expect(text).not.toContain('789');
  });

  it('keeps a marker at its position in the enlarged extract', async () => {
    const factory = new ProjectFactory();
    const plan = await createPlan(factory);
    factory.createRecord('defect', { planId: plan.id, x: 0.5, y: 0.5 });

    const page = await renderPage(factory, 2);

    // The quarter's corner is the plan's centre; the offset avoids the marker's white digit.
    const { x, y, width, height } = findColorBounds(page, PLAN_QUARTER_COLOR);
    expect(getPixelColor(page, x + width + 0.01, y + height)).toBe(COLORS.error);
  });

  it('draws the last of the ten photos of a defect', async () => {
    const factory = new ProjectFactory();
    for (const color of [...Array(9).fill('#808080'), PHOTO_COLOR]) {
      factory.createRecord('photo', { thumbnailKey: factory.createFile('jpg', buildJpeg(color)) });
    }

    const page = await renderPage(factory, 1);

    expect(findColorBounds(page, PHOTO_COLOR).width).toBeCloseTo(0.2);
  });

  it('names the plan and the photos that it cannot load', async () => {
    const factory = new ProjectFactory({ photoKey: 'missing-key' });
    factory.createRecord('plan');
    factory.createRecord('photo');

    const text = await buildText(factory, { language: 'en' });

    expect(text).toContain('The building photo was not available');
    expect(text).toContain('The plan “1er étage”, revision A, was not available');
    expect(text).toMatch(/Photo of \S+ at \S+ not available/);
  });
});

describe('an aligned revision', () => {
  /** The current revision shows the drawing half a page further left than the defect's revision. */
  async function createShiftedRevision(defectX: number) {
    const factory = new ProjectFactory();
    const { id: planId } = factory.createRecord('plan', { isCurrent: false });
    await createPlan(factory, { revision: 'B', alignmentTransform: [1, 0, 0, 1, 0.5, 0] });
    factory.createRecord('defect', { title: 'Crack', planId, x: defectX, y: 0.3 });
    return factory;
  }

  it('draws a marker of the earlier revision at its aligned position', async () => {
    const page = await renderPage(await createShiftedRevision(0.8), 1);

    const quarter = findColorBounds(page, PLAN_QUARTER_COLOR);
    const marker = findColorBounds(page, COLORS.error);
    expect((marker.x + marker.width / 2 - quarter.x) / (2 * quarter.width)).toBeCloseTo(0.3);
  });

  it('draws no marker for a defect outside the page', async () => {
    const page = await renderPage(await createShiftedRevision(0.2), 1);

    expect(() => findColorBounds(page, COLORS.error)).toThrow('no pixel');
  });

  it('lists a defect outside the page, without an extract', async () => {
    const text = await buildText(await createShiftedRevision(0.2), { language: 'en' });

    expect(text).toContain('Outside this plan No. 1');
    expect(text).toContain('Crack Séjour · position outside the current plan');
    expect(text).not.toContain('Plan extract');
  });
});

describe('scope', () => {
  it('lists a defect without a position or a contractor, with the deadline of the report', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect', { title: 'Crack' });

    expect(await buildText(factory, { language: 'en' })).toContain(
      'Crack Séjour · no position on the plan Not assigned Minor defect · medium priority To be fixed by 29.01.2027',
    );
  });

  it('holds nothing of another contractor', async () => {
    const factory = new ProjectFactory();
    const painter = factory.createRecord('contractor');
    const electrician = factory.createRecord('contractor', { company: 'Elektro AG' });
    const position = { planId: (await createPlan(factory)).id, x: 0.5, y: 0.5 };
    factory.createRecord('defect', {
      ...position,
      title: 'Peinture écaillée',
      contractorId: painter.id,
    });
    factory.createRecord('defect', {
      ...position,
      title: 'Prise',
      number: 777,
      contractorId: electrician.id,
    });

    const text = await buildText(factory, { scopeContractorId: painter.id });

    expect(text).toContain('Peinture écaillée');
    expect(text).not.toMatch(/Prise|Elektro|777/);
  });

  it('holds nothing of another apartment', async () => {
    const factory = new ProjectFactory();
    const position = { planId: (await createPlan(factory)).id, x: 0.5, y: 0.5 };
    const unit = factory.createRecord('unit', { label: 'A-11' });
    factory.createRecord('defect', { ...position, title: 'Fissure' });
    factory.createRecord('unit', { label: 'A-12' });
    factory.createRecord('room');
    factory.createRecord('defect', { ...position, title: 'Prise', number: 777 });

    const text = await buildText(factory, { scopeUnitId: unit.id });

    expect(text).toContain('Fissure');
    expect(text).not.toMatch(/Prise|A-12|777/);
  });
});

describe('text', () => {
  it.each([
    [
      'fr',
      /Procès-verbal de réception.*Page 1 sur 2.*Plans de révision Notice.*Maître de l’ouvrage/,
    ],
    ['de', /Abnahmeprotokoll.*Seite 1 von 2.*Revisionspläne Notice.*Bauherrschaft/],
    ['it', /Verbale di collaudo.*Pagina 1 di 2.*Piani di revisione Notice.*Committente/],
    ['en', /Handover report.*Page 1 of 2.*As-built drawings Notice.*Owner/],
  ] as const)('prints in %s, and leaves typed entries as typed', async (language, expectedText) => {
    const documents = ['document:as_built_drawings', 'Notice'];

    expect(await buildText(new ProjectFactory(), { language, documents })).toMatch(expectedText);
  });

  it('does not call a major defect minor', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect', { severity: 'major' });

    const text = await buildText(factory, { conclusion: 'accepted_with_defects' });

    expect(text).toContain('Ouvrage reçu avec défauts 1 défaut majeur');
    expect(text).not.toContain('mineur');
  });

  it('prints accented names, and a replacement character for an emoji', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect', { title: 'Kovačević Şahin 🔥 fin'.normalize('NFD') });

    expect(await buildText(factory)).toContain('Kovačević Şahin \uFFFD fin');
  });

  it('wraps a word of 255 characters within the margin', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect', { title: 'W'.repeat(255) });

    const page = await renderPage(factory, 1);

    const { x, width } = findColorBounds(page, COLORS.text);
    expect(page.text.match(/W/g)).toHaveLength(255);
    expect((x + width) * PAGE_SIZE.width).toBeLessThanOrEqual(CONTENT_RIGHT);
  });

  it('continues a long description on the following pages', async () => {
    const factory = new ProjectFactory();
    const lines = Array.from({ length: 120 }, (_, index) => `ligne${index}`);
    factory.createRecord('defect', { description: lines.join('\n') });

    const text = await buildText(factory);

    expect(text.match(/ligne\d+/g)).toEqual(lines);
    expect(text).toMatch(/Page 3 sur 5.*ligne119.*Page 4 sur 5/);
  });
});

it('keeps every signature box on a page when there are many signatories', async () => {
  const factory = new ProjectFactory();
  createDraft(factory);
  for (let order = 1; order < 15; order++)
    factory.createRecord('signatory', { order, name: 'W'.repeat(255) });

  const { signatureBoxes } = await buildPdf(factory);

  expect(signatureBoxes).toHaveLength(15);
  expect(signatureBoxes.filter(({ y, height }) => y + height > PAGE_SIZE.height)).toEqual([]);
});
