import { type PDFDocument, PDFName, PDFPageLeaf, PDFRef } from 'pdf-lib/cjs';

import { PAGE_SIZE } from './styles';

// A report's pages are all children of the root of its page tree. These functions replace the page
// methods of PDFDocument, which visit every page on each call.

const PAGES = PDFName.of('Pages');

export function getPageCount({ catalog }: PDFDocument): number {
  return catalog.Pages().Kids().size();
}

export function getPageRef({ catalog }: PDFDocument, pageIndex: number): PDFRef {
  const ref = catalog.Pages().Kids().get(pageIndex);
  if (!(ref instanceof PDFRef)) throw new RangeError(`No page at pageIndex ${pageIndex}`);
  return ref;
}

export function appendPage({ catalog, context }: PDFDocument): PDFPageLeaf {
  const page = PDFPageLeaf.withContextAndParent(context, catalog.get(PAGES) as PDFRef);
  page.set(PDFName.MediaBox, context.obj([0, 0, PAGE_SIZE.width, PAGE_SIZE.height]));
  catalog.Pages().pushLeafNode(context.register(page));
  return page;
}
