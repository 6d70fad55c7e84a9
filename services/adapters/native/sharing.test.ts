import { printAsync } from 'expo-print';

import { sharing } from './sharing';

jest.mock('expo-print');

it('resolves when the user closes the print dialog', async () => {
  jest.mocked(printAsync).mockRejectedValue({ code: 'ERR_PRINT_INCOMPLETE' });

  await expect(sharing.printPdf('file:///report.pdf')).resolves.toBeUndefined();
});

it('rejects when printing fails', async () => {
  jest.mocked(printAsync).mockRejectedValue(new Error('Printing failed'));

  await expect(sharing.printPdf('file:///report.pdf')).rejects.toThrow('Printing failed');
});
