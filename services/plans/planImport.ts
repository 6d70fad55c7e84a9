import { PDFContext, type PDFDocument, PDFName, PDFObjectCopier, PDFWriter } from 'pdf-lib/cjs';

import { ImportCancelledError, PdfRefusalError } from './errors';
import { mergePageContent } from './pageContent';
import { readPageGeometry } from './pageGeometry';
import { buildPlanForm } from './planForm';
import { PLAN_FORM_NAME, PLAN_REFS } from './planFormat';
import { createProgressReporter, type ProgressOptions, type ProgressReporter } from './progress';
import { checkPdfSize } from './sourceDocument';

const OBJECTS_PER_TICK = 500;

export interface ImportedPage {
  bytes: Uint8Array;
  pageWidth: number;
  pageHeight: number;
}

async function writePlanFile(
  source: PDFDocument,
  pageIndex: number,
  reportProgress: ProgressReporter,
): Promise<ImportedPage> {
  await reportProgress(0);
  const sourcePage = source.getPage(pageIndex).node;
  const { width, height } = readPageGeometry(sourcePage);
  const content = await mergePageContent(sourcePage, reportProgress);

  const { catalog, pageTree, page, pageContent, form } = PLAN_REFS;
  const context = PDFContext.create();
  context.largestObjectNumber = form.objectNumber;
  context.trailerInfo.Root = catalog;
  // With one copier, the layer configuration and the form's resources share their layer objects.
  const copier = PDFObjectCopier.for(source.context, context);
  const layers = source.catalog.get(PDFName.of('OCProperties'));

  context.assign(form, buildPlanForm(copier, sourcePage, content));
  context.assign(pageContent, context.stream(`/${PLAN_FORM_NAME} Do`));
  context.assign(
    page,
    context.obj({
      Type: 'Page',
      Parent: pageTree,
      MediaBox: [0, 0, width, height],
      Resources: { XObject: { [PLAN_FORM_NAME]: form } },
      Contents: pageContent,
    }),
  );
  context.assign(pageTree, context.obj({ Type: 'Pages', Kids: [page], Count: 1 }));
  context.assign(
    catalog,
    context.obj({ Type: 'Catalog', Pages: pageTree, OCProperties: layers && copier.copy(layers) }),
  );

  // PDFWriter writes the classic cross-reference table that a region update extends.
  const bytes = await PDFWriter.forContext(context, OBJECTS_PER_TICK).serializeToBuffer();
  checkPdfSize(bytes.length);
  return { bytes, pageWidth: width, pageHeight: height };
}

/** Converts one page to a plan file. Rejects with `PdfRefusalError` or `ImportCancelledError`. */
export async function importPage(
  source: PDFDocument,
  pageIndex: number,
  options: ProgressOptions = {},
): Promise<ImportedPage> {
  try {
    const importedPage = await writePlanFile(source, pageIndex, createProgressReporter(options));
    options.onProgress?.(1);
    return importedPage;
  } catch (cause) {
    if (cause instanceof ImportCancelledError || cause instanceof PdfRefusalError) throw cause;
    throw new PdfRefusalError('damaged', `Cannot convert pageIndex ${pageIndex}`, { cause });
  }
}
