import { PDFDict, type PDFContext, PDFName, PDFRef } from 'pdf-lib/cjs';

// A dictionary in the catalog, so that the pages appended to a preview reuse its large objects.
const RESOURCES_KEY = PDFName.of('AplombResources');

function getCatalog(context: PDFContext): PDFDict {
  return context.lookup(context.trailerInfo.Root, PDFDict);
}

export function findNamedResource(context: PDFContext, name: string): PDFRef | undefined {
  const ref = getCatalog(context).lookupMaybe(RESOURCES_KEY, PDFDict)?.get(PDFName.of(name));
  return ref instanceof PDFRef ? ref : undefined;
}

/** Saves `name` with the document, for `findNamedResource`. Returns `ref`. */
export function addNamedResource(context: PDFContext, name: string, ref: PDFRef): PDFRef {
  const catalog = getCatalog(context);
  const resources = catalog.lookupMaybe(RESOURCES_KEY, PDFDict) ?? context.obj({});
  resources.set(PDFName.of(name), ref);
  catalog.set(RESOURCES_KEY, resources);
  return ref;
}
