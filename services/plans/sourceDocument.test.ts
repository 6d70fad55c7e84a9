import { PDFName, PDFNumber } from 'pdf-lib/cjs';

import { buildJpeg } from '@/dev/testing/jpegFactory';
import { buildSourcePdf, markEncrypted, openSourcePdf } from '@/dev/testing/planFactory';

import { ImportCancelledError } from './errors';
import { listPages, openSourceDocument, readSourceFile } from './sourceDocument';

function joinBytes(...parts: (Uint8Array | string)[]) {
  return new Uint8Array(Buffer.concat(parts.map((part) => Buffer.from(part))));
}

/** Builds a file whose incremental update, ended by `ending`, turns the page by 90°. */
async function buildUpdatedPdf(ending: string) {
  const { bytes, catalog } = await openSourcePdf();
  const [page] = listPages(catalog);
  page.set(PDFName.Rotate, PDFNumber.of(90));
  const { objectNumber } = catalog.context.getObjectRef(page);
  return joinBytes(bytes, `\n${objectNumber} 0 obj ${page} endobj\n${ending}`);
}

it('refuses a file over 50 MB without reading it', async () => {
  const file = { byteCount: 50 * 1024 * 1024 + 1, readBytes: jest.fn() };

  await expect(readSourceFile(file)).rejects.toMatchObject({ reason: 'tooLarge' });
  expect(file.readBytes).not.toHaveBeenCalled();
});

it.each([
  ['a renamed image', 'notPdf', async () => buildJpeg('#404040')],
  ['an empty file', 'damaged', async () => new Uint8Array()],
  ['a truncated download', 'damaged', async () => (await buildSourcePdf()).slice(0, 400)],
  ['a download that ends in zeros', 'damaged', async () => (await buildSourcePdf()).fill(0, 400)],
  ['a file cut after an object of its last update', 'damaged', () => buildUpdatedPdf('')],
  ['a file without pages', 'damaged', () => buildSourcePdf({ pageCount: 0 })],
  ['a protected file', 'encrypted', () => buildSourcePdf({ editDocument: markEncrypted })],
])('refuses %s as %s', async (_, reason, buildBytes) => {
  await expect(openSourceDocument(await buildBytes())).rejects.toMatchObject({ reason });
});

it('refuses a file that lacks one of its pages as damaged', async () => {
  const opening = openSourcePdf({
    editDocument: ({ catalog }) => catalog.Pages().set(PDFName.of('Count'), PDFNumber.of(2)),
  });

  await expect(opening).rejects.toMatchObject({ reason: 'damaged' });
});

it('finds the encryption of a linearised file, which its last trailer omits', async () => {
  const bytes = joinBytes(
    await buildSourcePdf({ editDocument: markEncrypted }),
    '\n99 0 obj << /Type /XRef /Size 0 /W [1 1 1] /Length 0 >> stream\nendstream endobj startxref 0',
  );

  await expect(openSourceDocument(bytes)).rejects.toMatchObject({ reason: 'encrypted' });
});

it.each([
  ['bytes before the header', 'Content-Type: application/pdf\r\n\r\n', ''],
  ['padding after the trailer', '', new Uint8Array(4096)],
])('accepts %s', async (_, prefix, suffix) => {
  const bytes = joinBytes(prefix, await buildSourcePdf(), suffix);

  expect(await openSourceDocument(bytes)).toMatchObject({ pageCount: 1 });
});

it('applies an incremental update to a page in an object stream', async () => {
  const { catalog } = await openSourceDocument(await buildUpdatedPdf('startxref 0\n%%EOF'));

  expect(listPages(catalog)[0].Rotate().asNumber()).toBe(90);
});

it('yields to a timer that cancels it', async () => {
  const bytes = await buildSourcePdf();
  const abortController = new AbortController();
  setTimeout(() => abortController.abort(), 0);

  const opening = openSourceDocument(bytes, { signal: abortController.signal });

  await expect(opening).rejects.toBeInstanceOf(ImportCancelledError);
});
