import { type PDFDocument, PDFHexString, PDFName } from 'pdf-lib/cjs';

import { PAGE_SIZE } from './styles';

export interface Bookmark {
  title: string;
  pageIndex: number;
  y: number;
}

/** Sets the table of contents that a viewer shows beside the pages. */
export function writeOutline(document: PDFDocument, bookmarks: Bookmark[]): void {
  const { catalog, context } = document;
  const pages = document.getPages();
  const rootRef = context.nextRef();
  const entries = bookmarks.map((bookmark) => ({ ...bookmark, ref: context.nextRef() }));

  entries.forEach(({ title, pageIndex, y, ref }, index) => {
    const item = context.obj({
      Title: PDFHexString.fromText(title),
      Parent: rootRef,
      Prev: entries[index - 1]?.ref,
      Next: entries[index + 1]?.ref,
      Dest: [pages[pageIndex]?.ref, 'XYZ', null, PAGE_SIZE.height - y, null],
    });
    context.assign(ref, item);
  });
  const root = context.obj({
    Type: 'Outlines',
    First: entries[0]?.ref,
    Last: entries.at(-1)?.ref,
    Count: entries.length,
  });
  context.assign(rootRef, root);
  catalog.set(PDFName.of('Outlines'), rootRef);
}
