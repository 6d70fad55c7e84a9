import { PDFDict, type PDFDocument, PDFHexString, PDFName, PDFNumber } from 'pdf-lib/cjs';

import { getPageRef } from './pageTree';
import { PAGE_SIZE } from './styles';

const OUTLINES = PDFName.of('Outlines');
const FIRST = PDFName.of('First');
const LAST = PDFName.of('Last');
const NEXT = PDFName.of('Next');
const COUNT = PDFName.of('Count');

export interface Bookmark {
  title: string;
  pageIndex: number;
  y: number;
}

/** Appends `bookmarks` to the table of contents that a viewer shows beside the pages. */
export function writeOutline(document: PDFDocument, bookmarks: Bookmark[]): void {
  const { catalog, context } = document;
  const rootRef = catalog.get(OUTLINES) ?? context.register(context.obj({ Type: 'Outlines' }));
  catalog.set(OUTLINES, rootRef);
  const root = context.lookup(rootRef, PDFDict);

  for (const { title, pageIndex, y } of bookmarks) {
    const item = context.obj({
      Title: PDFHexString.fromText(title),
      Parent: rootRef,
      Prev: root.get(LAST),
      Dest: [getPageRef(document, pageIndex), 'XYZ', null, PAGE_SIZE.height - y, null],
    });
    const itemRef = context.register(item);
    const previousItem = root.lookupMaybe(LAST, PDFDict);
    if (previousItem) previousItem.set(NEXT, itemRef);
    else root.set(FIRST, itemRef);
    root.set(LAST, itemRef);
  }
  const previousCount = root.lookupMaybe(COUNT, PDFNumber)?.asNumber() ?? 0;
  root.set(COUNT, PDFNumber.of(previousCount + bookmarks.length));
}
