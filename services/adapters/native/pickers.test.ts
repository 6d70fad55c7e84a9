import { getDocumentAsync } from 'expo-document-picker';
import { launchImageLibraryAsync } from 'expo-image-picker';

import { pickers } from './pickers';

jest.mock('expo-document-picker');
jest.mock('expo-image-picker');

const CANCELLED_RESULT = { canceled: true, assets: null } as const;

it('returns no photo when the picker is cancelled', async () => {
  jest.mocked(launchImageLibraryAsync).mockResolvedValue(CANCELLED_RESULT);

  expect(await pickers.pickPhotos(3)).toEqual([]);
});

it('returns at most maxCount photos', async () => {
  jest.mocked(launchImageLibraryAsync).mockResolvedValue({
    canceled: false,
    assets: [{ uri: 'file:///1.jpg' }, { uri: 'file:///2.jpg' }],
  });

  expect(await pickers.pickPhotos(1)).toEqual(['file:///1.jpg']);
});

it('returns no PDF when the picker is cancelled', async () => {
  jest.mocked(getDocumentAsync).mockResolvedValue(CANCELLED_RESULT);

  expect(await pickers.pickPdf()).toBeNull();
});
