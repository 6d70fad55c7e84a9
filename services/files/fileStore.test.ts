import { createMemoryFileSystem } from '@/dev/testing/memoryStores';

import { FileStore } from './fileStore';

async function createCheckedFile() {
  const fileStore = new FileStore(createMemoryFileSystem(), 'user-id');
  const file = await fileStore.createFile('project-id', 'jpg', Uint8Array.of(1));
  await fileStore.hasFile(file);
  return { fileStore, file };
}

it('knows a file that it has found once', async () => {
  const { fileStore, file } = await createCheckedFile();

  expect(fileStore.isKnownFile(file)).toBe(true);
});

it.each([{ projectId: 'other-id' }, { format: 'pdf' as const }])(
  'does not find a known key with %j',
  async (fields) => {
    const { fileStore, file } = await createCheckedFile();

    expect(await fileStore.hasFile({ ...file, ...fields })).toBe(false);
  },
);

it('does not find a known file after its deletion', async () => {
  const { fileStore, file } = await createCheckedFile();

  await fileStore.deleteUnusedFiles([file]);

  expect(await fileStore.hasFile(file)).toBe(false);
});

it('does not find a known file after the deletion of its project', async () => {
  const { fileStore, file } = await createCheckedFile();

  await fileStore.deleteProjectFiles(file.projectId);

  expect(await fileStore.hasFile(file)).toBe(false);
});
