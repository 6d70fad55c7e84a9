import { COLORS } from '@/constants/theme';
import { matchPoint } from '@/dev/testing/alignmentFactory';
import { findColorBounds } from '@/dev/testing/pdfQueries';
import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf, type RenderedPage } from '@/dev/testing/readPdf';
import { buildFactoryPdf, buildReportText, renderReportPage } from '@/dev/testing/reportPdfFactory';
import type { Defect } from '@/types/records';

const PLAN_QUARTER_COLOR = '#00FF00';

/** Returns the position, from 0 to 1 on the sheet, of the centre of the pixels of `color`. */
function findOnSheet(page: RenderedPage, color: string) {
  const quarter = findColorBounds(page, PLAN_QUARTER_COLOR);
  const sheet = { ...quarter, width: 2 * quarter.width, height: 2 * quarter.height };
  const { x, y, width, height } = findColorBounds(page, color, sheet);
  return {
    x: (x + width / 2 - sheet.x) / sheet.width,
    y: (y + height / 2 - sheet.y) / sheet.height,
  };
}

async function createMarkers(defectFields: Partial<Defect>[]) {
  const factory = new ProjectFactory();
  const { id: planId } = await createPlan(factory);
  for (const fields of defectFields) {
    factory.createRecord('defect', { planId, x: 0.8, y: 0.3, ...fields });
  }
  return factory;
}

it('draws a marker at its position on the floor plan', async () => {
  const factory = await createMarkers([{ x: 0.8, y: 0.3 }]);

  const page = await renderReportPage(factory, 1);

  expect(findOnSheet(page, COLORS.error)).toEqual(matchPoint({ x: 0.8, y: 0.3 }, 2));
});

it('draws a green marker for a compliant defect on the floor plan', async () => {
  const factory = await createMarkers([{ x: 0.8, y: 0.3, status: 'compliant' }]);

  const page = await renderReportPage(factory, 1);

  expect(findOnSheet(page, COLORS.success)).toEqual(matchPoint({ x: 0.8, y: 0.3 }, 2));
});

it('draws one marker for a closed defect of a clearance report', async () => {
  const factory = await createMarkers([{ status: 'compliant', number: 789 }]);

  const page = await renderReportPage(factory, 1, { kind: 'clearance' });

  expect(page.text.match(/789/g)).toHaveLength(1);
});

describe('the text below a floor plan', () => {
  let text: string;
  beforeAll(async () => {
    const factory = await createMarkers([
      { status: 'open' },
      { status: 'open' },
      { status: 'fix_reported' },
      { status: 'compliant', closureReason: 'accepted_as_is' },
      { planId: null, x: null, y: null, number: 789 },
    ]);
    factory.createRecord('floor', { order: 1 });
    await createPlan(factory);
    text = await buildReportText(factory, { language: 'en' });
  });

  it.each([
    ['names the colours', 'Open (2) Fix reported (1) Accepted as is (1)'],
    ['explains the leader lines', 'a line links a moved number to its position'],
    ['names a defect without a position', 'Without a position on the plan: No. 789'],
    ['says that a floor has no defect', 'This report lists no defects on this floor.'],
  ])('%s', (_, expectedText) => {
    expect(text).toContain(expectedText);
  });
});

it.each([
  ['fixed', 'Déjà conformes'],
  ['accepted_as_is', 'Acceptés en l’état'],
  ['duplicate', 'Clos comme doublons'],
] as const)('lists a defect closed as %s only under "%s"', async (closureReason, label) => {
  const factory = await createMarkers([{ status: 'compliant', closureReason }]);

  const text = await buildReportText(factory);

  expect(text.match(/Déjà conformes|Acceptés en l’état|Clos comme doublons/g)).toEqual([label]);
});

it('omits a compliant defect of another apartment from the floor plan', async () => {
  const factory = await createMarkers([{ status: 'compliant', number: 789 }]);
  const scopeUnit = factory.createRecord('unit', { label: 'A-12' });

  const text = await buildReportText(factory, { scopeUnitId: scopeUnit.id });

  expect(text).not.toContain('789');
});

it('names the floors without a marker in the report of one contractor', async () => {
  const factory = await createMarkers([]);
  const scopeContractorId = factory.createRecord('contractor').id;

  const text = await buildReportText(factory, { scopeContractorId, language: 'en' });

  expect(text).toContain('plans are not printed: 1er étage (revision A)');
  expect(text).not.toContain('Floor plan');
});

it('names an unavailable plan on the cover, and gives it no page', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');

  const pages = await readPdf((await buildFactoryPdf(factory, { language: 'en' })).bytes, 0.1);

  expect(pages[0]!.text).toContain('The plan “1er étage”, revision A, was not available');
  expect(pages.filter(({ text }) => text.includes('Floor plan'))).toEqual([]);
});

it('keeps a marker at its position in the enlarged extract', async () => {
  const factory = await createMarkers([{ x: 0.5, y: 0.5 }]);

  const page = await renderReportPage(factory, 2);

  // The quarter's corner is the plan's centre; the offset avoids the marker's white digit.
  const { x, y, width, height } = findColorBounds(page, PLAN_QUARTER_COLOR);
  expect(getPixelColor(page, x + width + 0.01, y + height)).toBe(COLORS.error);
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
    const page = await renderReportPage(await createShiftedRevision(0.8), 1);

    expect(findOnSheet(page, COLORS.error).x).toBeCloseTo(0.3);
  });

  it('draws no marker for a defect outside the page', async () => {
    const page = await renderReportPage(await createShiftedRevision(0.2), 1);

    expect(() => findColorBounds(page, COLORS.error)).toThrow('no pixel');
  });

  it('lists a defect outside the page, without an extract', async () => {
    const text = await buildReportText(await createShiftedRevision(0.2), { language: 'en' });

    expect(text).toContain('Outside this plan: No. 1');
    expect(text).toContain('Crack Séjour · position outside the current plan');
    expect(text).not.toContain('Plan extract');
  });
});
