import { constants, deflateSync } from 'node:zlib';

import { deflate } from 'pako';
import {
  AnnotationFlags,
  PDFDict,
  type PDFDocument,
  PDFInvalidObject,
  PDFName,
  PDFNumber,
} from 'pdf-lib/cjs';

import { getDifferingPixelShare } from '@/dev/testing/comparePages';
import {
  buildPlanFile,
  buildSourcePdf,
  openSourcePdf,
  setCompressedContent,
  type SourcePdfOptions,
} from '@/dev/testing/planFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';

import { ImportCancelledError } from './errors';
import { importPage } from './planImport';
import { listPages } from './sourceDocument';

const RED_PAGE = '1 0 0 rg 0 0 600 400 re f';

async function renderPlan(options?: SourcePdfOptions) {
  const [page] = await readPdf((await buildPlanFile(options)).bytes);
  return page;
}

async function compareWithSource(options: SourcePdfOptions) {
  const [sourcePage] = await readPdf(await buildSourcePdf(options));
  const page = await renderPlan(options);
  expect(page).toMatchObject({ width: sourcePage.width, height: sourcePage.height });
  return getDifferingPixelShare(page, sourcePage);
}

/** Adds a red stamp that covers the centre of the page. */
function addStamp(document: PDFDocument, entries = {}) {
  const { context } = document;
  const appearance = context.stream('1 0 0 rg 5 5 10 16 re f', {
    Subtype: 'Form',
    BBox: [5, 5, 15, 25],
    Matrix: [0, 1, -1, 0, 0, 0],
  });
  const annotation = context.obj({
    Subtype: 'Stamp',
    Rect: [250, 150, 350, 250],
    AP: { N: context.register(appearance) },
    ...entries,
  });
  document.getPage(0).node.set(PDFName.Annots, context.obj([context.register(annotation)]));
}

it.each([0, 90, 180, 270, -90, 450])(
  'matches a source with an offset CropBox and Rotate %i',
  async (rotation) => {
    const differingShare = await compareWithSource({
      rotation,
      editDocument: (document) => document.getPage(0).setCropBox(100, 50, 450, 300),
    });

    expect(differingShare).toBe(0);
  },
);

it('keeps a hatch pattern in place on a rotated page', async () => {
  const contents = ['/Pattern cs /Hatch scn 0 0 600 400 re f'];

  expect(await compareWithSource({ rotation: 90, contents })).toBe(0);
});

it('joins content streams that split an operation', async () => {
  const page = await renderPlan({ contents: ['1 0 0 rg 0 0', '600 400 re f'] });

  expect(getPixelColor(page, 0.5, 0.5)).toBe('#FF0000');
});

it('carries the graphics state from one content stream to the next', async () => {
  const contents = ['q Q 1 0 0 rg 2 0 0 2 0 0 cm q Q', '50 50 100 100 re f'];

  expect(await compareWithSource({ contents })).toBe(0);
});

describe('a self-contained drawing followed by a stamp', () => {
  const drawing = 'q /Pattern cs /Hatch scn 0 0 300 400 re f Q';
  const options = { rotation: 90, contents: [drawing, '1 0 0 rg 250 50 100 100 re f'] };

  it('matches its source', async () => {
    expect(await compareWithSource(options)).toBe(0);
  });

  it('is not compressed again', async () => {
    const { bytes } = await buildPlanFile(options);

    expect(Buffer.from(bytes).includes(Buffer.from(deflate(drawing)))).toBe(true);
  });
});

it('matches a source that inherits Rotate, MediaBox and Resources', async () => {
  const differingShare = await compareWithSource({
    rotation: 270,
    editDocument(document) {
      const page = document.getPage(0).node;
      for (const key of [PDFName.Rotate, PDFName.MediaBox, PDFName.Resources]) {
        page.Parent().set(key, page.get(key));
        page.delete(key);
      }
    },
  });

  expect(differingShare).toBe(0);
});

it('ignores an empty CropBox, as the source’s viewers do', async () => {
  const editDocument = (document) => document.getPage(0).setCropBox(0, 0, 0, 0);

  expect(await compareWithSource({ editDocument })).toBe(0);
});

it('scales the page and its content by UserUnit', async () => {
  const page = await renderPlan({
    editDocument: (document) =>
      document.getPage(0).node.set(PDFName.of('UserUnit'), PDFNumber.of(2)),
  });

  expect(page).toMatchObject({ width: 1200, height: 800 });
  expect(getPixelColor(page, 0.49, 0.01)).toBe('#00FF00');
});

it('keeps a hidden layer hidden', async () => {
  expect(getPixelColor(await renderPlan(), 0.75, 0.75)).toBe('#FFFFFF');
});

it('draws an annotation in place after content that leaves the CTM changed', async () => {
  const options = { rotation: 90, contents: ['2 0 0 2 0 0 cm q'], editDocument: addStamp };

  expect(getPixelColor(await renderPlan(options), 0.5, 0.5)).toBe('#FF0000');
  expect(await compareWithSource(options)).toBe(0);
});

it('omits an annotation with the Hidden flag', async () => {
  const page = await renderPlan({
    editDocument: (document) => addStamp(document, { F: AnnotationFlags.Hidden }),
  });

  expect(getPixelColor(page, 0.5, 0.5)).toBe('#FFFFFF');
});

it('hides an annotation on a hidden layer', async () => {
  const page = await renderPlan({
    editDocument(document) {
      const layers = document.getPage(0).node.Resources().lookup(PDFName.of('Properties'), PDFDict);
      addStamp(document, { OC: layers.get(PDFName.of('Hidden')) });
    },
  });

  expect(getPixelColor(page, 0.5, 0.5)).toBe('#FFFFFF');
});

it('refuses a page whose content stream is missing as damaged', async () => {
  const conversion = buildPlanFile({
    editDocument: (document) =>
      document.getPage(0).node.set(PDFName.Contents, document.context.nextRef()),
  });

  await expect(conversion).rejects.toMatchObject({ reason: 'damaged' });
});

it.each([
  ['overwritten', deflateSync(RED_PAGE, { level: 0 }).fill(0, 10, 20)],
  ['truncated', deflateSync(RED_PAGE, { level: 0 }).subarray(0, 20)],
])('refuses a page whose content stream is %s as damaged', async (_, bytes) => {
  const editDocument = (document) => setCompressedContent(document, bytes);

  await expect(buildPlanFile({ editDocument })).rejects.toMatchObject({ reason: 'damaged' });
});

it.each([
  ['checksum', deflateSync(RED_PAGE).subarray(0, -4)],
  ['final block', deflateSync(RED_PAGE, { finishFlush: constants.Z_SYNC_FLUSH })],
])('accepts a content stream without its %s', async (_, bytes) => {
  const editDocument = (document) => setCompressedContent(document, bytes);

  expect(getPixelColor(await renderPlan({ editDocument }), 0.5, 0.5)).toBe('#FF0000');
});

it('refuses a page with an unreadable resource as damaged', async () => {
  const source = await openSourcePdf();
  const invalidRef = source.catalog.context.register(PDFInvalidObject.of(new Uint8Array(10)));
  listPages(source.catalog)[0].Resources().set(PDFName.Font, invalidRef);

  await expect(importPage(source, 0)).rejects.toMatchObject({ reason: 'damaged' });
});

it('yields to a timer that cancels it', async () => {
  const source = await openSourcePdf();
  const abortController = new AbortController();
  setTimeout(() => abortController.abort(), 0);

  const conversion = importPage(source, 0, { signal: abortController.signal });

  await expect(conversion).rejects.toBeInstanceOf(ImportCancelledError);
});
