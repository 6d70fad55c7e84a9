import { createMemoryFileSystem } from '@/dev/testing/memoryStores';
import { mockServer } from '@/dev/testing/mockServer';
import { openTestReplica } from '@/dev/testing/openTestReplica';
import { buildCreation } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';
import { ApiError, NetworkError } from '@/services/api/errors';
import { FileStore } from '@/services/files/fileStore';
import { StorageError } from '@/services/storage/errors';
import type { FileReference } from '@/types/sync';

import { FileTransfers } from './fileTransfers';

const PROJECT_ID = 'project-id';
const REMOTE_FILE = { projectId: PROJECT_ID, key: 'remote-key', format: 'jpg' } as const;

async function queueFiles(formats: FileReference['format'][]) {
  const { replica, fileStore } = await openTestReplica();
  const api = {
    uploadFile: jest.fn(async (_file: FileReference) => undefined),
    finaliseReport: jest.fn(),
    buildDownloadRequest: ({ key }) => ({
      url: `https://api.aplomb.example/photos/${key}`,
      headers: {},
    }),
  };
  const files = await Promise.all(
    formats.map((format) => fileStore.createFile(PROJECT_ID, format, Uint8Array.of(1))),
  );
  await replica.enqueue([], files);
  return {
    api,
    files,
    fileStore,
    replica,
    transfers: new FileTransfers(api, { replica, fileStore }),
  };
}

it('uploads PDFs first, then photos in order', async () => {
  const { api, files, transfers } = await queueFiles(['jpg', 'jpg', 'pdf']);

  await transfers.uploadQueuedFiles();

  expect(api.uploadFile.mock.calls.map(([file]) => file)).toMatchObject([
    files[2],
    files[0],
    files[1],
  ]);
});

it('continues after a refused file', async () => {
  const { api, files, replica, transfers } = await queueFiles(['jpg', 'jpg']);
  api.uploadFile.mockRejectedValueOnce(new ApiError(422, 'unsupported_file'));

  await transfers.uploadQueuedFiles();

  expect(replica.listUploads()).toMatchObject([{ ...files[0], errorCode: 'unsupported_file' }]);
});

it.each([
  ['no response', new NetworkError()],
  ['a 503', new ApiError(503, undefined)],
  ['a 401', new ApiError(401, 'unauthorized')],
  ['a 403 from a proxy', new ApiError(403, undefined)],
])('keeps a file sendable after %s', async (_, error) => {
  const { api, replica, transfers } = await queueFiles(['jpg']);
  api.uploadFile.mockRejectedValueOnce(error);

  await expect(transfers.uploadQueuedFiles()).rejects.toBe(error);

  expect(replica.listUploads().map(({ errorCode }) => errorCode)).toEqual([undefined]);
});

it('uploads the next file after an internal error, and keeps the first sendable', async () => {
  const { api, files, replica, transfers } = await queueFiles(['jpg', 'jpg']);
  api.uploadFile.mockRejectedValueOnce(new ApiError(500, 'internal_error'));

  await expect(transfers.uploadQueuedFiles()).rejects.toThrow(ApiError);

  expect(replica.listUploads()).toEqual([{ ...files[0], id: expect.any(Number) }]);
});

it('stops at the fifth internal error', async () => {
  const { api, transfers } = await queueFiles(Array(6).fill('jpg'));
  api.uploadFile.mockRejectedValue(new ApiError(500, 'internal_error'));

  await expect(transfers.uploadQueuedFiles()).rejects.toThrow(ApiError);

  expect(api.uploadFile).toHaveBeenCalledTimes(5);
});

it('keeps a file queued when a captive portal answers 200', async () => {
  const localData = await queueFiles(['jpg']);
  mockServer({ 'POST /photos': () => [200, '<html>Welcome</html>'] });
  const api = new ApiClient({ apiUrl: 'https://api.aplomb.example' });

  await expect(new FileTransfers(api, localData).uploadQueuedFiles()).rejects.toThrow(ApiError);

  expect(localData.replica.listUploads()).toHaveLength(1);
});

it('fails a file that is missing on the device, and uploads the next', async () => {
  const { files, fileStore, replica, transfers } = await queueFiles(['jpg', 'jpg']);
  await fileStore.deleteUnusedFiles([files[0]]);

  await transfers.uploadQueuedFiles();

  expect(replica.listUploads()).toMatchObject([{ ...files[0], errorCode: 'file_not_found' }]);
});

it('keeps a recovered PDF queued until its report is finalised', async () => {
  const { api, replica, transfers } = await queueFiles(['pdf']);
  const upload = { ...replica.listUploads()[0], signedReportId: 'report-id' };
  await replica.commitMutation(() => ({ saved: { uploads: [upload] } }));
  api.finaliseReport.mockRejectedValueOnce(new NetworkError());

  await expect(transfers.uploadQueuedFiles()).rejects.toThrow(NetworkError);

  expect(replica.listUploads()).toEqual([upload]);
});

it('reports the progress over all files, and then its end', async () => {
  const { api, transfers } = await queueFiles(['jpg', 'jpg']);
  api.uploadFile.mockImplementation(async (_file, _part, onProgress) => onProgress(0.5));
  const fractions = [];

  await transfers.uploadQueuedFiles((_, progress) => fractions.push(progress?.fraction));

  expect(fractions).toEqual([0, 0.25, 0.5, 0.75, undefined]);
});

it('defers a file until the server has its project', async () => {
  const { replica, transfers } = await queueFiles(['jpg']);
  await replica.enqueue(
    [buildCreation('project', PROJECT_ID, { name: 'Villa', createdAt: '2027-01-08T09:00:00Z' })],
    [],
  );

  await transfers.uploadQueuedFiles();

  expect(replica.listUploads()).toHaveLength(1);
});

it('downloads a file once for concurrent readers', async () => {
  const { fileStore, transfers } = await queueFiles([]);
  const sendFile = jest.fn(() => [200, Uint8Array.of(7)]);
  mockServer({ 'GET /photos/remote-key': sendFile });

  await Promise.all([
    transfers.ensureLocalFile(REMOTE_FILE),
    transfers.ensureLocalFile(REMOTE_FILE),
  ]);

  expect(await fileStore.readFile(REMOTE_FILE)).toEqual(Uint8Array.of(7));
  expect(sendFile).toHaveBeenCalledTimes(1);
});

it('stores nothing when the server does not have the file', async () => {
  const { fileStore, transfers } = await queueFiles([]);
  mockServer({ 'GET /photos/remote-key': () => [404] });

  await expect(transfers.ensureLocalFile(REMOTE_FILE)).rejects.toThrow(ApiError);

  expect(await fileStore.hasFile(REMOTE_FILE)).toBe(false);
});

it.each([
  [1_000_000, StorageError],
  [1_000_000_000, NetworkError],
])('attributes a failed download with %i free bytes to %p', async (byteCount, ExpectedError) => {
  const { api, replica } = await queueFiles([]);
  const fileSystem = {
    ...createMemoryFileSystem(),
    downloadFile: () => Promise.reject(new Error('Download failed')),
    getAvailableByteCount: async () => byteCount,
  };
  const fileStore = new FileStore(fileSystem, 'user-id');

  const download = new FileTransfers(api, { replica, fileStore }).ensureLocalFile(REMOTE_FILE);

  await expect(download).rejects.toThrow(ExpectedError);
});
