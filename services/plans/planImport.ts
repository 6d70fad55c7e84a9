import {
  type PDFCatalog,
  PDFContext,
  PDFInvalidObject,
  PDFName,
  PDFObjectCopier,
} from 'pdf-lib/cjs';

import { ImportCancelledError, PageRefusalError, PdfRefusalError } from './errors';
import { checkPdfSize } from './fileChecks';
import { convertPageContent } from './pageContent';
import { readPageGeometry } from './pageGeometry';
import { buildPlanForm } from './planForm';
import { PLAN_FORM_NAME, PLAN_REFS } from './planFormat';
import { serializePlan } from './planWriter';
import { createProgressReporter, type ProgressOptions, type ProgressReporter } from './progress';
import { listPages, type SourceDocument } from './sourceDocument';

export interface ImportedPage {
  bytes: Uint8Array;
  pageWidth: number;
  pageHeight: number;
}

function hasInvalidObject(context: PDFContext): boolean {
  return context
    .enumerateIndirectObjects()
    .some(([, object]) => object instanceof PDFInvalidObject);
}

/** A reference to no object is legal, unless the object may be one that could not be parsed. */
function checkCopiedObjects(source: PDFContext, target: PDFContext): void {
  const hasMissingObject = target.enumerateIndirectObjects().length < target.largestObjectNumber;
  if (hasInvalidObject(target) || (hasMissingObject && hasInvalidObject(source))) {
    throw new Error('The page refers to an unreadable object');
  }
}

async function writePlanFile(
  sourceCatalog: PDFCatalog,
  pageIndex: number,
  reportProgress: ProgressReporter,
): Promise<ImportedPage> {
  await reportProgress(0);
  const sourcePage = listPages(sourceCatalog)[pageIndex];
  if (!sourcePage) throw new RangeError(`No page at pageIndex ${pageIndex}`);
  const { width, height } = readPageGeometry(sourcePage);
  const contents = await convertPageContent(sourcePage, reportProgress);

  const { catalog, pageTree, page, pageContent, form } = PLAN_REFS;
  const context = PDFContext.create();
  context.largestObjectNumber = form.objectNumber;
  context.trailerInfo.Root = catalog;
  // With one copier, the layer configuration and the form's resources share their layer objects.
  const copier = PDFObjectCopier.for(sourceCatalog.context, context);
  const layers = sourceCatalog.get(PDFName.of('OCProperties'));

  context.assign(form, buildPlanForm(context, copier, sourcePage, contents));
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

  checkCopiedObjects(sourceCatalog.context, context);

  await reportProgress(1);
  const bytes = await serializePlan(context);
  checkPdfSize(bytes.length);
  return { bytes, pageWidth: width, pageHeight: height };
}

/** Converts one page to a plan file. Rejects with `PageRefusalError` or `ImportCancelledError`. */
export async function importPage(
  { catalog }: Pick<SourceDocument, 'catalog'>,
  pageIndex: number,
  options: ProgressOptions = {},
): Promise<ImportedPage> {
  try {
    const importedPage = await writePlanFile(catalog, pageIndex, createProgressReporter(options));
    options.onProgress?.(1);
    return importedPage;
  } catch (cause) {
    if (cause instanceof ImportCancelledError) throw cause;
    const isTooLarge = cause instanceof PdfRefusalError && cause.reason === 'tooLarge';
    throw new PageRefusalError(isTooLarge ? 'tooLarge' : 'damaged', pageIndex, cause);
  }
}
