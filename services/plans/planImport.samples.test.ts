import { readFileSync } from 'node:fs';

import { PDFName } from 'pdf-lib/cjs';

import { getDifferingPixelShare } from '@/dev/testing/comparePages';
import { readPdf } from '@/dev/testing/readPdf';
import { getSamplePath } from '@/dev/testing/samples';

import { type ImportedPage, importPage } from './planImport';
import { buildRegionUpdate, readPlanTrailer } from './regionUpdate';
import { listPages, openSourceDocument } from './sourceDocument';

const RENDER_PIXELS = 1200;
const MAX_DIFFERING_SHARE = 0.001;

function openSample(name: string) {
  const bytes = new Uint8Array(readFileSync(getSamplePath(`plans/${name}.pdf`)));
  return openSourceDocument(bytes);
}

function getRenderScale({ pageWidth, pageHeight }: ImportedPage) {
  return RENDER_PIXELS / Math.max(pageWidth, pageHeight);
}

async function countBlueRegionPixels({ bytes, pageWidth, pageHeight }: ImportedPage) {
  const pageSize = { width: pageWidth, height: pageHeight };
  const region = {
    scale: 1,
    x: 0,
    y: 0,
    width: Math.floor(pageWidth),
    height: Math.floor(pageHeight),
  };
  const update = buildRegionUpdate(readPlanTrailer(bytes), pageSize, region);
  const [{ pixels }] = await readPdf(Buffer.concat([bytes, update]));
  return pixels.filter((red, offset) => offset % 4 === 0 && pixels[offset + 2] - red > 200).length;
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
    expect(getDifferingPixelShare(page, sourcePage)).toBeLessThan(MAX_DIFFERING_SHARE);
  }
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

it('draws the blue square of hidden_layer only without its layer configuration', async () => {
  const document = await openSample('hidden_layer');
  const plan = await importPage(document, 0);
  document.catalog.delete(PDFName.of('OCProperties'));

  expect(await countBlueRegionPixels(plan)).toBe(0);
  expect(await countBlueRegionPixels(await importPage(document, 0))).toBeGreaterThan(0);
});

it.each(['tower_floor_02_a0', 'flat_electrical_a3_rot270', 'cropbox_offset_rot90'])(
  'gives %s a page size on which its dimension lines measure within 0.01 m',
  async (name) => {
    const { pageWidth, pageHeight } = await importPage(await openSample(name), 0);

    const [reference, ...lines] = readFileSync(getSamplePath('dimensions.tsv'), 'utf8')
      .split('\n')
      .filter((row) => row.startsWith(`plans/${name}.pdf`))
      .map((row) => {
        const [x1, y1, x2, y2, metres] = row.split('\t').slice(2).map(Number);
        return { metres, points: Math.hypot((x2 - x1) * pageWidth, (y2 - y1) * pageHeight) };
      });

    expect(lines).not.toHaveLength(0);
    for (const { metres, points } of lines) {
      expect(Math.abs((points * reference.metres) / reference.points - metres)).toBeLessThan(0.01);
    }
  },
);

it.each(['user_password', 'owner_password_only'])('refuses %s as encrypted', async (name) => {
  // pdf-lib warns about each encrypted object stream.
  jest.spyOn(console, 'warn').mockImplementation();

  await expect(openSample(name)).rejects.toMatchObject({ reason: 'encrypted' });
});
