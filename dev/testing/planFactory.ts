import { degrees, PDFDocument, PDFName, PDFString } from 'pdf-lib/cjs';

import type { PickedDocument } from '@/services/adapters/pickers';
import { type ImportedPage, importPage } from '@/services/plans/planImport';
import { openSourceDocument } from '@/services/plans/sourceDocument';
import type { Plan } from '@/types/records';

import type { ProjectFactory } from './projectFactory';

export interface SourcePdfOptions {
  pageCount?: number;
  rotation?: number;
  /** The content streams of each page. They may use the layer `/Hidden` and the pattern `/Hatch`. */
  contents?: string[];
  editDocument?(document: PDFDocument): void;
}

const GREEN_TOP_LEFT_QUARTER = '0 1 0 rg 0 200 300 200 re f';
const HIDDEN_BLUE_BOTTOM_RIGHT_QUARTER = '/OC /Hidden BDC 0 0 1 rg 300 0 300 200 re f EMC';

/**
 * Builds a PDF of 600 × 400 pt pages. By default the top left quarter is #00FF00, and the bottom
 * right quarter is #0000FF on a hidden layer.
 */
export async function buildSourcePdf({
  pageCount = 1,
  rotation = 0,
  contents = [GREEN_TOP_LEFT_QUARTER, HIDDEN_BLUE_BOTTOM_RIGHT_QUARTER],
  editDocument,
}: SourcePdfOptions = {}) {
  const document = await PDFDocument.create();
  const { context, catalog } = document;
  const layer = context.register(context.obj({ Type: 'OCG', Name: PDFString.of('Hidden') }));
  catalog.set(PDFName.of('OCProperties'), context.obj({ OCGs: [layer], D: { OFF: [layer] } }));
  const hatch = context.register(
    context.stream('0 g 0 0 10 20 re f', {
      PatternType: 1,
      PaintType: 1,
      TilingType: 1,
      BBox: [0, 0, 40, 40],
      XStep: 40,
      YStep: 40,
      Resources: {},
    }),
  );
  const resources = context.obj({ Properties: { Hidden: layer }, Pattern: { Hatch: hatch } });

  for (let pageIndex = 0; pageIndex < pageCount; pageIndex++) {
    const page = document.addPage([600, 400]);
    const streams = contents.map((content) => context.register(context.flateStream(content)));
    page.setRotation(degrees(rotation));
    page.node.set(PDFName.Contents, context.obj(streams));
    page.node.set(PDFName.Resources, resources);
  }
  editDocument?.(document);
  return document.save({ addDefaultPage: false });
}

export function markEncrypted({ context }: PDFDocument) {
  context.trailerInfo.Encrypt = context.register(context.obj({ Filter: 'Standard' }));
}

/** Makes `bytes`, declared as compressed, the only content stream of the last page. */
export function setCompressedContent(document: PDFDocument, bytes: Uint8Array) {
  const { context } = document;
  const stream = context.register(context.stream(bytes, { Filter: 'FlateDecode' }));
  document.getPage(document.getPageCount() - 1).node.set(PDFName.Contents, stream);
}

export function corruptLastPage(document: PDFDocument) {
  setCompressedContent(document, new Uint8Array(100));
}

export function buildPickedDocument(bytes: Uint8Array): PickedDocument {
  return {
    uri: 'picker://plans.pdf',
    name: 'plans.pdf',
    byteCount: bytes.length,
    readBytes: async () => bytes,
  };
}

export async function openSourcePdf(options?: SourcePdfOptions) {
  return openSourceDocument(await buildSourcePdf(options));
}

/** Imports the first page of `buildSourcePdf`. */
export async function buildPlanFile(options?: SourcePdfOptions) {
  return importPage(await openSourcePdf(options), 0);
}

/** Creates a plan record whose file is on the device. */
export function createImportedPlan(
  factory: ProjectFactory,
  { bytes, ...pageSize }: ImportedPage,
  fields: Partial<Plan> = {},
) {
  const pdfKey = factory.createFile('pdf', bytes);
  return factory.createRecord('plan', { pdfKey, ...pageSize, ...fields });
}

export async function createPlan(factory: ProjectFactory, fields?: Partial<Plan>) {
  return createImportedPlan(factory, await buildPlanFile(), fields);
}
