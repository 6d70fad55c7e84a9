import { PDFName, PDFNumber } from 'pdf-lib/cjs';

import { buildPickedDocument, buildSourcePdf, openSourcePdf } from '@/dev/testing/planFactory';

import { openSourceDocument } from './sourceDocument';

function openBytes(bytes: Uint8Array) {
  return openSourceDocument(buildPickedDocument(bytes));
}

it('refuses a file that lacks one of its pages as damaged', async () => {
  const opening = openSourcePdf({
    editDocument: ({ catalog }) => catalog.Pages().set(PDFName.of('Count'), PDFNumber.of(2)),
  });

  await expect(opening).rejects.toMatchObject({ reason: 'damaged' });
});

it('refuses a file over 50 MB without reading it', async () => {
  const file = { byteCount: 50 * 1024 * 1024 + 1, readBytes: jest.fn() };

  await expect(openSourceDocument(file)).rejects.toMatchObject({ reason: 'tooLarge' });
  expect(file.readBytes).not.toHaveBeenCalled();
});

it('refuses a file without a PDF header', async () => {
  await expect(openBytes(new Uint8Array(100))).rejects.toMatchObject({ reason: 'notPdf' });
});

it.each([20, 400])('refuses a file truncated to %i bytes as damaged', async (byteCount) => {
  const bytes = (await buildSourcePdf()).slice(0, byteCount);
  const warn = jest.spyOn(console, 'warn').mockImplementation();

  await expect(openBytes(bytes)).rejects.toMatchObject({ reason: 'damaged' });
  warn.mockRestore();
});

it('refuses an encrypted file', async () => {
  const bytes = await buildSourcePdf({
    editDocument({ context }) {
      context.trailerInfo.Encrypt = context.register(context.obj({ Filter: 'Standard' }));
    },
  });

  await expect(openBytes(bytes)).rejects.toMatchObject({ reason: 'encrypted' });
});
