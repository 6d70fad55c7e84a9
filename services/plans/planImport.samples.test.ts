import { readFileSync } from 'node:fs';

import { PDFName, PDFNumber, PDFWriter } from 'pdf-lib/cjs';

import { getDifferingPixelShare } from '@/dev/testing/comparePages';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { readPdf, type RenderedPage } from '@/dev/testing/readPdf';
import { createDraft } from '@/dev/testing/reportFactory';
import { getSamplePath } from '@/dev/testing/samples';
import type { PlanRegion } from '@/domain/planViewport';
import { buildReportPdf } from '@/services/reports/buildReportPdf';

import { readPageGeometry } from './pageGeometry';
import { type ImportedPage, importPage } from './planImport';
import { buildRegionUpdate, readPlanTrailer } from './regionUpdate';
import { listPages, openSourceDocument, type SourceDocument } from './sourceDocument';

const RENDER_PIXELS = 1200;
const MAX_DIFFERING_SHARE = 0.001;

function openSample(name: string) {
  return openSourceDocument(new Uint8Array(readFileSync(getSamplePath(`plans/${name}.pdf`))));
}

/** Fits the page to about the width of a phone's screen, in pixels. */
function getRenderScale({ pageWidth, pageHeight }: ImportedPage) {
  return RENDER_PIXELS / Math.max(pageWidth, pageHeight);
}

async function renderRegion({ bytes, pageWidth, pageHeight }: ImportedPage, region: PlanRegion) {
  const pageSize = { width: pageWidth, height: pageHeight };
  const update = buildRegionUpdate(readPlanTrailer(bytes), pageSize, region);
  const [page] = await readPdf(Buffer.concat([bytes, update]));
  return page;
}

it.each([
  ['tower_floor_02_a0', 1],
  ['tower_floor_02_a0_earlier_rev', 1],
  ['tower_ground_floor_a0', 1],
  ['tower_floor_01_finishes_a2', 1],
  ['tower_floor_09_heavy_a0', 1],
  ['flat_electrical_a3_rot270', 1],
  ['cropbox_offset_rot90', 1],
  ['facility_scan_rot270', 1],
  ['hidden_layer', 1],
  ['three_pages_a3', 3],
  ['tower_flat_types_15p_a3', 15],
])('imports %s as %i plans that match their source pages', async (name, pageCount) => {
  const document = await openSample(name);

  const plans = await Promise.all(
    listPages(document.catalog).map((_, index) => importPage(document, index)),
  );

  expect(plans.length).toBe(pageCount);
  const scale = getRenderScale(plans[0]);
  for (const [index, sourcePage] of (await readPdf(document.bytes, scale)).entries()) {
    const [page] = await readPdf(plans[index].bytes, scale);
    expect([page.width, page.height]).toEqual([sourcePage.width, sourcePage.height]);
    expect(getDifferingPixelShare(page, sourcePage)).toBeLessThan(MAX_DIFFERING_SHARE);
  }
});

describe.each([
  'tower_floor_02_a0',
  'tower_floor_01_finishes_a2',
  'flat_electrical_a3_rot270',
  'cropbox_offset_rot90',
])('a 20× region of %s', (name) => {
  /** Has PDFium crop the source to a square of `side` points, at the centre of its first page. */
  async function renderSourceCenter({ catalog }: SourceDocument, side: number, scale: number) {
    const [page] = listPages(catalog);
    const [left, bottom, right, top] = readPageGeometry(page).box;
    const x = (left + right - side) / 2;
    const y = (bottom + top - side) / 2;
    page.set(PDFName.CropBox, catalog.context.obj([x, y, x + side, y + side]));
    const bytes = await PDFWriter.forContext(catalog.context, Infinity).serializeToBuffer();
    const [renderedPage] = await readPdf(bytes, scale);
    return renderedPage;
  }

  it.each([0, 90, 180, 270])('matches the source with Rotate %i', async (rotation) => {
    const document = await openSample(name);
    listPages(document.catalog)[0].set(PDFName.Rotate, PDFNumber.of(rotation));
    const plan = await importPage(document, 0);
    const scale = Math.ceil(20 * getRenderScale(plan));
    const side = Math.floor(RENDER_PIXELS / scale);

    const region = await renderRegion(plan, {
      scale,
      x: ((side - plan.pageWidth) / 2) * scale,
      y: ((side - plan.pageHeight) / 2) * scale,
      width: side * scale,
      height: side * scale,
    });

    const sourceRegion = await renderSourceCenter(document, side, scale);
    expect(getDifferingPixelShare(region, sourceRegion)).toBe(0);
    // A blank region would also match one pixel further.
    expect(getDifferingPixelShare(region, sourceRegion, { left: 1 })).toBeGreaterThan(
      MAX_DIFFERING_SHARE,
    );
  });
});

it('draws the annotations of the earlier revision', async () => {
  const document = await openSample('tower_floor_02_a0_earlier_rev');
  const plan = await importPage(document, 0);
  listPages(document.catalog)[0].delete(PDFName.Annots);
  const unannotatedPlan = await importPage(document, 0);

  const [page] = await readPdf(plan.bytes, getRenderScale(plan));

  const [unannotatedPage] = await readPdf(unannotatedPlan.bytes, getRenderScale(plan));
  expect(getDifferingPixelShare(page, unannotatedPage)).toBeGreaterThan(MAX_DIFFERING_SHARE);
});

it('reports rising progress while it imports the heavy page', async () => {
  const document = await openSample('tower_floor_09_heavy_a0');
  const fractions: number[] = [];

  await importPage(document, 0, { onProgress: (fraction) => fractions.push(fraction) });

  expect(fractions.filter((fraction) => fraction > 0 && fraction < 1)).not.toEqual([]);
  expect(fractions).toEqual(fractions.toSorted((left, right) => left - right));
});

describe('hidden_layer', () => {
  async function renderViewer(plan: ImportedPage) {
    const size = { width: Math.floor(plan.pageWidth), height: Math.floor(plan.pageHeight) };
    return [await renderRegion(plan, { scale: 1, x: 0, y: 0, ...size })];
  }

  async function renderReport({ bytes, ...pageSize }: ImportedPage) {
    const factory = new ProjectFactory();
    const { id: planId } = factory.createRecord('plan', pageSize);
    factory.createRecord('defect', { planId, x: 0.5, y: 0.5 });
    const { report } = createDraft(factory);
    const { readFont } = createMemoryAdapters().device;
    const loadFile = async () => bytes;
    const pdf = await buildReportPdf({ tables: factory.tables, report, readFont, loadFile });
    return readPdf(pdf.bytes);
  }

  function hasBluePixel({ pixels }: RenderedPage) {
    return pixels.some((red, offset) => offset % 4 === 0 && pixels[offset + 2] - red > 200);
  }

  it.each([
    ['viewer', renderViewer],
    ['report', renderReport],
  ])('is blue in the %s only without its layer configuration', async (_, renderPages) => {
    const document = await openSample('hidden_layer');
    const plan = await importPage(document, 0);
    document.catalog.delete(PDFName.of('OCProperties'));
    const unconfiguredPlan = await importPage(document, 0);

    expect((await renderPages(plan)).some(hasBluePixel)).toBe(false);
    expect((await renderPages(unconfiguredPlan)).some(hasBluePixel)).toBe(true);
  });
});

it.each(['user_password', 'owner_password_only'])('refuses %s as encrypted', async (name) => {
  await expect(openSample(name)).rejects.toMatchObject({ reason: 'encrypted' });
});
