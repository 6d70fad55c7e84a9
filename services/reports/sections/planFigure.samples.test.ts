import { PDFDocument, PDFWriter, rgb } from 'pdf-lib/cjs';

import { COLORS } from '@/constants/theme';
import { findColorBounds } from '@/dev/testing/pdfQueries';
import { createImportedPlan } from '@/dev/testing/planFactory';
import { renderPage } from '@/dev/testing/poppler';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildFactoryPdf } from '@/dev/testing/reportPdfFactory';
import { importFirstPage } from '@/dev/testing/samplePlans';
import { readSample } from '@/dev/testing/samples';
import { getCenter } from '@/domain/planGeometry';
import { openSourceDocument } from '@/services/plans/sourceDocument';
import { parseHexColor } from '@/utils/colors';

const FLOOR_PLAN_PAGE_INDEX = 1;
const EXTRACT_PAGE_INDEX = 2;
const TARGET_COLOR = '#0A5AC8';
const RENDER_SCALE = 2;
const SOURCE_PIXELS = 3000;

/** Paints a square on a sample plan, and returns where Poppler displays the square's centre. */
async function paintTarget(name: string) {
  // pdf-lib's own parser cannot read every sample.
  const { catalog } = await openSourceDocument(readSample(`plans/${name}.pdf`));
  const document = await PDFDocument.load(
    await PDFWriter.forContext(catalog.context, Infinity).serializeToBuffer(),
  );
  const page = document.getPage(0);
  const { x, y, width, height } = page.getCropBox();
  page.drawSquare({
    x: x + 0.6 * width,
    y: y + 0.65 * height,
    size: 0.08 * Math.min(width, height),
    color: rgb(...parseHexColor(TARGET_COLOR)),
  });
  const sourceBytes = await document.save({ useObjectStreams: false });
  const sourcePage = renderPage(sourceBytes, 0, SOURCE_PIXELS / Math.max(width, height));
  const position = getCenter(findColorBounds(sourcePage, TARGET_COLOR));
  return { importedPage: await importFirstPage(sourceBytes), position };
}

/** Returns the distance in points from the centre of the square to that of the marker on it. */
function measureOffset(bytes: Uint8Array, pageIndex: number) {
  const page = renderPage(bytes, pageIndex, RENDER_SCALE);
  const target = findColorBounds(page, TARGET_COLOR);
  const marker = getCenter(findColorBounds(page, COLORS.error, target));
  const { x, y } = getCenter(target);
  return Math.hypot((marker.x - x) * page.width, (marker.y - y) * page.height) / RENDER_SCALE;
}

it.each([
  'tower_floor_02_a0',
  'flat_electrical_a3_rot270',
  'cropbox_offset_rot90',
  'facility_scan_rot270',
])('draws a marker within 1 pt of its position on %s', async (name) => {
  const { importedPage, position } = await paintTarget(name);
  const factory = new ProjectFactory();
  const { id: planId } = createImportedPlan(factory, importedPage);
  factory.createRecord('defect', { planId, ...position });

  const { bytes } = await buildFactoryPdf(factory);

  expect(measureOffset(bytes, FLOOR_PLAN_PAGE_INDEX)).toBeLessThan(1);
  expect(measureOffset(bytes, EXTRACT_PAGE_INDEX)).toBeLessThan(1);
});

it('draws a marker within 1 pt on a revision that is turned, scaled and shifted', async () => {
  const { importedPage, position } = await paintTarget('tower_floor_01_finishes_a2');
  const factory = new ProjectFactory();
  const { id: planId } = factory.createRecord('plan', { isCurrent: false });
  createImportedPlan(factory, importedPage, {
    revision: 'B',
    alignmentTransform: [0, 0.8, -0.8, 0, 0.9, 0.1],
  });
  factory.createRecord('defect', { planId, x: 0.9 - 0.8 * position.y, y: 0.1 + 0.8 * position.x });

  const { bytes } = await buildFactoryPdf(factory);

  expect(measureOffset(bytes, FLOOR_PLAN_PAGE_INDEX)).toBeLessThan(1);
  expect(measureOffset(bytes, EXTRACT_PAGE_INDEX)).toBeLessThan(1);
});
