import { createMemoryFileSystem } from '@/dev/testing/memoryStores';

import { FileStore } from './fileStore';
import { importPhoto, UnreadableImageError } from './photoImport';

const projectId = 'project-id';
const fileStore = new FileStore(createMemoryFileSystem(), 'user-id');

it('lowers the quality until the photo is at most 2 MB', async () => {
  const encodeJpeg = async (_, { quality }) => ({
    bytes: new Uint8Array(quality * 4_000_000),
    width: 1,
    height: 1,
  });

  const { storageKey } = await importPhoto({ encodeJpeg }, fileStore, projectId, 'camera://photo');

  const bytes = await fileStore.readFile({ projectId, key: storageKey, format: 'jpg' });
  expect(bytes.length).toBe(1_600_000);
});

it('rejects an image that cannot be decoded', async () => {
  const encodeJpeg = () => Promise.reject(new Error('Decoding failed'));

  await expect(importPhoto({ encodeJpeg }, fileStore, projectId, 'library://text')).rejects.toThrow(
    UnreadableImageError,
  );
});

it('leaves no file when the thumbnail fails', async () => {
  const fileSystem = createMemoryFileSystem();
  const encodeJpeg = jest.fn().mockRejectedValue(new Error('Out of memory'));
  encodeJpeg.mockResolvedValueOnce({ bytes: Uint8Array.of(1), width: 1, height: 1 });

  await expect(
    importPhoto({ encodeJpeg }, new FileStore(fileSystem, 'user-id'), projectId, 'camera://photo'),
  ).rejects.toThrow('Out of memory');

  expect(fileSystem.files.size).toBe(0);
});
