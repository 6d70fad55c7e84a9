import { COLORS } from '@/constants/theme';
import { getDifferingPixelShare } from '@/dev/testing/comparePages';
import { createMemoryFileSystem } from '@/dev/testing/memoryStores';
import { buildPlanFile, buildSourcePdf, type SourcePdfOptions } from '@/dev/testing/planFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';
import { createId } from '@/utils/ids';

import { createRegionFile } from './regionFiles';

const WHOLE_PAGE = { scale: 1, x: 0, y: 0, width: 600, height: 400 };

async function storePlan(options?: SourcePdfOptions) {
  const { bytes, pageWidth: width, pageHeight: height } = await buildPlanFile(options);
  const fileSystem = createMemoryFileSystem();
  const planPath = `documents/${createId()}.pdf` as const;
  await fileSystem.writeFile(planPath, bytes);

  const createRegion = (region = WHOLE_PAGE) =>
    createRegionFile(fileSystem, planPath, { width, height }, region);
  const readRegion = async (region = WHOLE_PAGE) =>
    fileSystem.readFile((await createRegion(region)).uri.replace('memory://', ''));
  return { fileSystem, planPath, createRegion, readRegion };
}

it.each([0, 90, 180, 270])('matches the source at 20× with Rotate %i', async (rotation) => {
  const options = {
    rotation,
    contents: ['0.2 w 105 52 m 158 80 l 120 88 l s 1 0 0 rg 122.3 64.7 9.1 5.2 re f'],
    editDocument: (document) => document.getPage(0).setCropBox(100, 50, 60, 40),
  };
  const [sourcePage] = await readPdf(await buildSourcePdf(options), 20);
  const { readRegion } = await storePlan(options);

  const [page] = await readPdf(
    await readRegion({ scale: 20, x: -250, y: -130, width: 500, height: 600 }),
  );

  expect(getDifferingPixelShare(page, sourcePage, { left: 250, top: 130 })).toBe(0);
  expect(getDifferingPixelShare(page, sourcePage, { left: 251, top: 130 })).toBeGreaterThan(0);
});

// PDFium repairs wrong offsets silently, so a render does not prove them.
it('writes cross-reference offsets that point at their targets', async () => {
  const { readRegion } = await storePlan();

  const text = Buffer.from(await readRegion()).toString('latin1');

  const offsets = /\n3 1\n(\d+).*\n4 1\n(\d+)[^]*\/Prev (\d+) >>\nstartxref\n(\d+)/
    .exec(text)
    .slice(1);
  const targets = offsets.map((offset) => text.slice(Number(offset)).split('\n')[0]);
  expect(targets).toEqual(['3 0 obj', '4 0 obj', 'xref', 'xref']);
});

it('keeps a hidden layer hidden', async () => {
  const { readRegion } = await storePlan();

  const [page] = await readPdf(await readRegion());

  expect(getPixelColor(page, 0.75, 0.75)).toBe('#FFFFFF');
});

it('paints the viewer background outside the page', async () => {
  const { readRegion } = await storePlan();

  const [page] = await readPdf(await readRegion({ ...WHOLE_PAGE, x: 300 }));

  expect(getPixelColor(page, 0.25, 0.25)).toBe(COLORS.divider);
});

it('gives simultaneous regions separate paths', async () => {
  const { createRegion } = await storePlan();

  const [firstFile, secondFile] = await Promise.all([createRegion(), createRegion()]);

  expect(firstFile.uri).not.toBe(secondFile.uri);
});

it('deletes a released region', async () => {
  const { createRegion, fileSystem, planPath } = await storePlan();
  const file = await createRegion();

  await file.releaseFile();

  expect([...fileSystem.files.keys()]).toEqual([planPath]);
});

it('deletes the copy when the update cannot be appended', async () => {
  const { createRegion, fileSystem, planPath } = await storePlan();
  jest.spyOn(fileSystem, 'appendToFile').mockRejectedValue(new Error('Disk full'));

  await expect(createRegion()).rejects.toThrow('Disk full');
  expect([...fileSystem.files.keys()]).toEqual([planPath]);
});
