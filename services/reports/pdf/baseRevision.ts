import {
  mergeIntoTypedArray,
  PDFContext,
  PDFDict,
  PDFDocument,
  PDFName,
  type PDFObject,
  PDFPageLeaf,
  PDFRef,
} from 'pdf-lib/cjs';

import { IndexedPdf } from '@/services/plans/indexedPdf';

import { getPageRef } from './pageTree';

/** The saved file that an incremental update extends. */
export interface BaseRevision {
  bytes: Uint8Array;
  xrefOffset: number;
  /** Whether `bytes` holds `object` in its current state. */
  containsObject: (ref: PDFRef, object: PDFObject) => boolean;
}

export interface UpdatableDocument {
  /** Holds only the metadata, the catalog, the page tree, the last bookmark and the loaded pages. */
  document: PDFDocument;
  baseRevision: BaseRevision;
  loadPage(pageIndex: number): PDFPageLeaf;
}

/** pdf-lib opens a document only from bytes, so this loads a file of nothing but the catalog. */
async function loadCatalog(file: IndexedPdf): Promise<PDFDocument> {
  const { trailer } = file;
  const catalogRef = trailer.get(PDFName.of('Root'));
  if (!(catalogRef instanceof PDFRef)) throw new Error('The trailer of bytes has no Root');
  const document = await PDFDocument.load(
    mergeIntoTypedArray(
      `%PDF-1.7\n${catalogRef.objectNumber} 0 obj\n${file.parseObject(catalogRef)}\nendobj\n`,
      `trailer\n${trailer}\n`,
    ),
    { updateMetadata: false },
  );
  document.context.largestObjectNumber = file.getLargestObjectNumber();
  return document;
}

/** Parses what an update of a report's `bytes` changes, and records it for `saveIncrementalUpdate`. */
export async function loadForIncrementalUpdate(bytes: Uint8Array): Promise<UpdatableDocument> {
  const file = new IndexedPdf(bytes, PDFContext.create());
  const document = await loadCatalog(file);
  const { catalog, context } = document;
  const snapshotsByRef = new Map([[context.trailerInfo.Root, catalog.toString()]]);

  function loadObject(ref: PDFObject | undefined): PDFObject | undefined {
    if (ref instanceof PDFRef && !context.lookup(ref)) {
      const object = file.parseObject(ref, context);
      context.assign(ref, object);
      snapshotsByRef.set(ref, object.toString());
    }
    return context.lookup(ref);
  }

  function loadPage(pageIndex: number): PDFPageLeaf {
    const page = loadObject(getPageRef(document, pageIndex));
    if (!(page instanceof PDFPageLeaf)) throw new Error(`No page at pageIndex ${pageIndex}`);
    return page;
  }

  loadObject(context.trailerInfo.Info);
  loadObject(catalog.get(PDFName.of('Pages')));
  const outline = loadObject(catalog.get(PDFName.of('Outlines')));
  if (outline instanceof PDFDict) loadObject(outline.get(PDFName.of('Last')));

  const baseRevision: BaseRevision = {
    bytes,
    xrefOffset: file.xrefOffset,
    containsObject: (ref, object) =>
      snapshotsByRef.has(ref) && snapshotsByRef.get(ref) === object.toString(),
  };
  return { document, baseRevision, loadPage };
}
