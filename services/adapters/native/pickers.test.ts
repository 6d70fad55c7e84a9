import { getDocumentAsync } from 'expo-document-picker';
import { launchImageLibraryAsync } from 'expo-image-picker';

import { pickers } from './pickers';

jest.mock('expo-document-picker');
jest.mock('expo-image-picker');

const CANCELLED_RESULT = { canceled: true, assets: null } as const;

it('returns no photo when the picker is cancelled', async () => {
  jest.mocked(launchImageLibraryAsync).mockResolvedValue(CANCELLED_RESULT);

  expect(await pickers.pickPhotos(3)).toEqual({ status: 'picked', uris: [] });
});

it('returns at most maxCount photos', async () => {
  jest.mocked(launchImageLibraryAsync).mockResolvedValue({
    canceled: false,
    assets: [{ uri: 'file:///1.jpg' }, { uri: 'file:///2.jpg' }],
  });

  expect(await pickers.pickPhotos(1)).toEqual({ status: 'picked', uris: ['file:///1.jpg'] });
});

it.each(['android.content.ActivityNotFoundException', 'java.lang.SecurityException'])(
  'reports a denial when Android throws %s',
  async (exceptionName) => {
    const message = `Call to function 'ExponentImagePicker.launchImageLibraryAsync' has been rejected.\n→ Caused by: ${exceptionName}`;
    jest.mocked(launchImageLibraryAsync).mockRejectedValue(new Error(message));

    expect(await pickers.pickPhotos(3)).toEqual({ status: 'denied' });
  },
);

it('rejects when a picked photo cannot be read', async () => {
  const error = new Error('Failed to read picked image');
  jest.mocked(launchImageLibraryAsync).mockRejectedValue(error);

  await expect(pickers.pickPhotos(3)).rejects.toBe(error);
});

it('returns no PDF when the picker is cancelled', async () => {
  jest.mocked(getDocumentAsync).mockResolvedValue(CANCELLED_RESULT);

  expect(await pickers.pickPdf()).toBeNull();
});

it('rejects when a picked document cannot be copied', async () => {
  const error = new Error('Failed to read the selected document');
  jest.mocked(getDocumentAsync).mockRejectedValue(error);

  await expect(pickers.pickSpreadsheet()).rejects.toBe(error);
});
