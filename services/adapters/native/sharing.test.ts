import { Directory, File, Paths } from 'expo-file-system';
import { printAsync, printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';

import { sharing } from './sharing';

jest.mock('expo-print');
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

it('resolves when the user closes the print dialog', async () => {
  jest.mocked(printAsync).mockRejectedValue({ code: 'ERR_PRINT_INCOMPLETE' });

  await expect(sharing.printPdf('file:///report.pdf')).resolves.toBeUndefined();
});

it('rejects when printing fails', async () => {
  jest.mocked(printAsync).mockRejectedValue(new Error('Printing failed'));

  await expect(sharing.printPdf('file:///report.pdf')).rejects.toThrow('Printing failed');
});

describe('shareHtmlAsPdf', () => {
  beforeEach(() => {
    jest.mocked(printToFileAsync).mockImplementation(async () => {
      const file = new File(Paths.cache, 'Print', 'random-name.pdf');
      file.create({ intermediates: true });
      return { uri: file.uri, numberOfPages: 1 };
    });
  });

  it('shares the PDF under the given name', async () => {
    await sharing.shareHtmlAsPdf('<p></p>', 'list.pdf');

    expect(jest.mocked(shareAsync).mock.lastCall?.[0]).toMatch(/\/list\.pdf$/);
  });

  it('shares nothing when the PDF cannot be rendered', async () => {
    jest.mocked(shareAsync).mockClear();
    jest.mocked(printToFileAsync).mockRejectedValueOnce(new Error('PDF not rendered'));

    await expect(sharing.shareHtmlAsPdf('<p></p>', 'list.pdf')).rejects.toThrow('not rendered');

    expect(shareAsync).not.toHaveBeenCalled();
  });

  it('keeps only the latest PDF on the device', async () => {
    await sharing.shareHtmlAsPdf('<p></p>', 'first.pdf');

    await sharing.shareHtmlAsPdf('<p></p>', 'second.pdf');

    const files = new Directory(Paths.cache, 'Print').list();
    expect(files.map(({ name }) => name)).toEqual(['second.pdf']);
  });
});
