import { getNoise } from '@/dev/demo/pictures/svg';
import { createImportedPlan, createPlan } from '@/dev/testing/planFactory';
import { listImageSizes, readWarnings, readWords, renderPage } from '@/dev/testing/poppler';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { RenderedPage } from '@/dev/testing/readPdf';
import { buildFactoryPdf } from '@/dev/testing/reportPdfFactory';
import { importSamplePlan } from '@/dev/testing/samplePlans';
import { readSample } from '@/dev/testing/samples';
import { getCenter, type Rectangle } from '@/domain/planGeometry';

const PAGES = [
  ['floor plan', 1],
  ['extract', 2],
] as const;
const A0_PLAN = 'tower_floor_02_a0';
const RENDER_SCALE = 3;
// The numbers of the sample plans are smaller than this on a report's page.
const MIN_NUMBER_HEIGHT = 8;

async function buildMarkedPdf(defectCount: number, area: Rectangle) {
  const factory = new ProjectFactory();
  const { id: planId } = createImportedPlan(factory, await importSamplePlan(A0_PLAN));
  const numbers = Array.from({ length: defectCount }, (_, index) => {
    const number = 9001 + index;
    const rowVersion = index % 2;
    const x = area.x + area.width * getNoise(index);
    const y = area.y + area.height * getNoise(index + 0.5);
    factory.createRecord('defect', { planId, x, y, number, rowVersion });
    return rowVersion === 0 ? `${number}*` : `${number}`;
  });
  return { numbers, bytes: (await buildFactoryPdf(factory)).bytes };
}

function readNumbers(bytes: Uint8Array, pageIndex: number) {
  return readWords(bytes, pageIndex).filter(
    ({ text, height }) => /^(9\d{3}|10000)\*?$/.test(text) && height > MIN_NUMBER_HEIGHT,
  );
}

/** Whether `box` shows only white on the marker's red, in about the share that digits cover. */
function isWhiteOnRed({ width, pixels }: RenderedPage, box: Rectangle) {
  const whiteShares: number[] = [];
  const [left, right] = [box.x, box.x + box.width].map((x) => Math.round(x * RENDER_SCALE));
  const centerY = Math.round(getCenter(box).y * RENDER_SCALE);
  for (let y = centerY - 2 * RENDER_SCALE; y <= centerY + 2 * RENDER_SCALE; y++) {
    for (let x = left; x < right; x++) {
      const [red, green] = pixels.subarray(4 * (y * width + x));
      const whiteShare = (green - 0x0f) / (0xff - 0x0f);
      if (Math.abs(0xc5 + whiteShare * (0xff - 0xc5) - red) > 8) return false;
      whiteShares.push(whiteShare);
    }
  }
  const meanShare = whiteShares.reduce((sum, share) => sum + share) / whiteShares.length;
  return meanShare > 0.25 && meanShare < 0.6;
}

function areOverlapping(first: Rectangle, second: Rectangle) {
  const [firstCenter, secondCenter] = [getCenter(first), getCenter(second)];
  return (
    Math.abs(firstCenter.x - secondCenter.x) < (first.width + second.width) / 2 &&
    Math.abs(firstCenter.y - secondCenter.y) < (first.height + second.height) / 2
  );
}

describe.each([
  ['across the floor', { x: 0.12, y: 0.13, width: 0.77, height: 0.5 }],
  ['in one room', { x: 0.32, y: 0.15, width: 0.05, height: 0.07 }],
  ['on one point', { x: 0.5, y: 0.3, width: 0, height: 0 }],
  ['on the edge of the sheet', { x: 0, y: 0, width: 0, height: 1 }],
])('100 markers %s', (_, area) => {
  let bytes: Uint8Array;
  let numbers: string[];
  beforeAll(async () => ({ bytes, numbers } = await buildMarkedPdf(100, area)));

  describe.each(PAGES)('on the %s', (_pageName, pageIndex) => {
    let words: ReturnType<typeof readNumbers>;
    beforeAll(() => {
      words = readNumbers(bytes, pageIndex);
    });

    it('prints each number once', () => {
      expect(words.map(({ text }) => text).sort()).toEqual(numbers);
    });

    it('overlaps no numbers', () => {
      const overlappedWords = words.filter((word) =>
        words.some((other) => other !== word && areOverlapping(word, other)),
      );

      expect(overlappedWords).toEqual([]);
    });

    it('draws each number in white on its own marker', () => {
      const page = renderPage(bytes, pageIndex, RENDER_SCALE);

      expect(words.filter((word) => !isWhiteOnRed(page, word))).toEqual([]);
    });
  });
});

it('numbers 1,000 markers of a floor on eight extracts after its plan', async () => {
  const { bytes, numbers } = await buildMarkedPdf(1000, {
    x: 0.1,
    y: 0.1,
    width: 0.8,
    height: 0.5,
  });

  const words = [2, 3, 4, 5, 6, 7, 8, 9].flatMap((pageIndex) => readNumbers(bytes, pageIndex));

  expect(words.map(({ text }) => text).sort()).toEqual(numbers.sort());
});

describe.each(PAGES)('the %s stays vector', (_, pageIndex) => {
  let bytes: Uint8Array;
  beforeAll(async () => {
    ({ bytes } = await buildMarkedPdf(1, { x: 0.36, y: 0.2, width: 0, height: 0 }));
  });

  it('has no raster image beyond those of the sheet', () => {
    const sheetImageSizes = listImageSizes(readSample(`plans/${A0_PLAN}.pdf`), 0);

    expect(sheetImageSizes).toEqual(expect.arrayContaining(listImageSizes(bytes, pageIndex)));
  });
});

it.each([
  ['floor plan', true, 1],
  ['extract', false, 2],
])('makes the text of the sheet selectable on the %s: %p', async (_, isSelectable, pageIndex) => {
  const { bytes } = await buildMarkedPdf(1, { x: 0.36, y: 0.2, width: 0, height: 0 });

  expect(readWords(bytes, pageIndex).some(({ text }) => text === 'loggia')).toBe(isSelectable);
});

it('gives Poppler no warning about the layers of a plan', async () => {
  const factory = new ProjectFactory();
  await createPlan(factory);
  factory.createRecord('floor', { order: 1 });
  createImportedPlan(factory, await importSamplePlan('hidden_layer'));

  expect(readWarnings((await buildFactoryPdf(factory)).bytes)).toBe('');
});
