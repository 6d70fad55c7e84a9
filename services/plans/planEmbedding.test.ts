import {
  drawObject,
  mergeUint8Arrays,
  PDFArray,
  PDFDict,
  PDFDocument,
  PDFName,
  PDFRef,
} from 'pdf-lib/cjs';

import { buildPlanFile, buildSourcePdf } from '@/dev/testing/planFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';

import { embedPlan } from './planEmbedding';
import type { ImportedPage } from './planImport';

async function renderEmbeddedPlans(plans: ImportedPage[]) {
  const document = await PDFDocument.create();
  for (const { bytes, pageWidth, pageHeight } of plans) {
    const page = document.addPage([pageWidth, pageHeight]);
    page.pushOperators(drawObject(page.node.newXObject('Plan', embedPlan(document, bytes))));
  }
  return readPdf(await document.save({ useObjectStreams: false }));
}

it('draws a rotated plan as displayed under an identity CTM', async () => {
  const [page] = await renderEmbeddedPlans([await buildPlanFile({ rotation: 90 })]);

  expect(getPixelColor(page, 0.99, 0.01)).toBe('#00FF00');
});

it('keeps the hidden layers of several plans hidden', async () => {
  const pages = await renderEmbeddedPlans([await buildPlanFile(), await buildPlanFile()]);

  expect(pages.map((page) => getPixelColor(page, 0.75, 0.75))).toEqual(['#FFFFFF', '#FFFFFF']);
});

it('keeps a layer hidden that is off through BaseState', async () => {
  const plan = await buildPlanFile({
    editDocument: ({ catalog, context }) =>
      catalog
        .lookup(PDFName.of('OCProperties'), PDFDict)
        .set(PDFName.of('D'), context.obj({ BaseState: 'OFF' })),
  });

  const [page] = await renderEmbeddedPlans([plan]);

  expect(getPixelColor(page, 0.75, 0.75)).toBe('#FFFFFF');
});

it('keeps a layer hidden whose configuration is an indirect object', async () => {
  const plan = await buildPlanFile({
    editDocument: ({ catalog, context }) => {
      const key = PDFName.of('OCProperties');
      catalog.set(key, context.register(catalog.lookup(key, PDFDict)));
    },
  });

  const [page] = await renderEmbeddedPlans([plan]);

  expect(getPixelColor(page, 0.75, 0.75)).toBe('#FFFFFF');
});

it('gives no later object the number of an object that the plan lacks', async () => {
  const { bytes } = await buildPlanFile({
    editDocument: ({ catalog, context }) =>
      catalog.set(PDFName.of('OCProperties'), context.obj({ OCGs: [PDFRef.of(999)] })),
  });
  const document = await PDFDocument.create();

  embedPlan(document, bytes);
  document.addPage();

  const layers = document.catalog.lookup(PDFName.of('OCProperties'), PDFDict);
  expect(layers.lookup(PDFName.of('OCGs'), PDFArray).lookup(0)).toBeUndefined();
});

it('rejects a PDF that is not a plan file', async () => {
  const document = await PDFDocument.create();
  const bytes = await buildSourcePdf({ contents: [] });

  expect(() => embedPlan(document, bytes)).toThrow('not a plan file');
});

it.each([
  ['truncated', (bytes: Uint8Array) => bytes.subarray(0, -100)],
  [
    'missing a part',
    (bytes: Uint8Array) => mergeUint8Arrays([bytes.subarray(0, 400), bytes.subarray(410)]),
  ],
])('rejects a plan file that is %s, and adds nothing', async (_, damageFile) => {
  const document = await PDFDocument.create();
  const objectCount = document.context.largestObjectNumber;
  const { bytes } = await buildPlanFile();

  expect(() => embedPlan(document, damageFile(bytes))).toThrow('not a plan file');
  expect(document.context.largestObjectNumber).toBe(objectCount);
});
