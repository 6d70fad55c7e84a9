import { PDFDocument } from 'pdf-lib/cjs';

import { readPdfText } from '@/dev/testing/pdfQueries';
import { readFontFile } from '@/dev/testing/readFontFile';

import { embedFonts } from './fonts';
import { PdfLayout } from './layout';
import { saveDocument } from './saveDocument';

/** Saves 100 bytes of page content per line, beside a file of `fileByteCount`. */
async function savePages(fileByteCount: number, lineCount = 2000) {
  const document = await PDFDocument.create();
  document.context.register(document.context.stream(new Uint8Array(fileByteCount)));
  const fonts = await embedFonts(document, readFontFile);
  const layout = new PdfLayout(document, fonts, 'Footer');
  for (let index = 0; index < lineCount; index++)
    layout.writeParagraphs([['body', 'Cracked plaster']]);
  return saveDocument(document, fonts, async () => undefined);
}

it('compresses the pages of a report that would exceed 25 MB', async () => {
  const bytes = await savePages(24_900_000);

  expect(bytes.length).toBeLessThan(25_000_000);
});

it('keeps the text of compressed pages', async () => {
  const text = await readPdfText(await savePages(24_900_000));

  expect(text.match(/Cracked plaster/g)).toHaveLength(2000);
});

it('leaves the pages uncompressed where the other content already exceeds 25 MB', async () => {
  const bytes = await savePages(26_000_000);

  expect(Buffer.from(bytes).includes('FlateDecode')).toBe(false);
});

it('compresses pages that are several megabytes and most of the file', async () => {
  const bytes = await savePages(0, 45_000);

  expect(bytes.length).toBeLessThan(1_500_000);
});
