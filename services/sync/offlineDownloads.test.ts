import { openProjectReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { ApiError, NetworkError } from '@/services/api/errors';

import { downloadOfflineFiles } from './offlineDownloads';

async function runDownloads(factory: ProjectFactory, error?: Error) {
  const requestedKeys: string[] = [];
  const onActivity = jest.fn();
  async function ensureLocalFile({ key }) {
    requestedKeys.push(key);
    if (error) throw error;
  }
  const localData = await openProjectReplica(factory);
  const [{ status }] = await Promise.allSettled([
    downloadOfflineFiles({
      ...localData,
      fileTransfers: { ensureLocalFile },
      canDownload: true,
      onActivity,
    }),
  ]);
  return { requestedKeys, status, counts: onActivity.mock.lastCall[0].counts };
}

it('downloads current plans, the building photo and thumbnails, in that order', async () => {
  const factory = new ProjectFactory({ photoKey: 'building' });
  factory.createRecord('photo', { thumbnailKey: 'thumbnail', uploaded: true });
  factory.createRecord('plan', { pdfKey: 'old-plan', isCurrent: false });
  factory.createRecord('plan', { pdfKey: 'plan' });

  const { requestedKeys, counts } = await runDownloads(factory);

  expect(requestedKeys).toEqual(['plan', 'building', 'thumbnail']);
  expect(counts).toEqual({ downloadableCount: 0, unavailableCount: 0 });
});

it('downloads the latest signed handover report of each scope', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('report', { status: 'signed', scopeUnitId: 'first', pdfKey: 'replaced' });
  factory.createRecord('report', { status: 'signed', scopeUnitId: 'first', pdfKey: 'first' });
  factory.createRecord('report', { status: 'signed', scopeUnitId: 'second', pdfKey: 'second' });

  expect((await runDownloads(factory)).requestedKeys).toEqual(['second', 'first']);
});

it('downloads the last generated preview', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('report', { previewPdfKey: 'earlier' });
  factory.createRecord('report', { previewPdfKey: 'last' });

  expect((await runDownloads(factory)).requestedKeys).toEqual(['last']);
});

it('does not request a file that is on the device', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan', { pdfKey: factory.createFile('pdf', Uint8Array.of(1)) });

  expect((await runDownloads(factory)).requestedKeys).toEqual([]);
});

it('counts a photo that is not uploaded as unavailable, without a request', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('photo', { uploaded: false });

  expect(await runDownloads(factory)).toMatchObject({
    requestedKeys: [],
    counts: { unavailableCount: 1 },
  });
});

it('counts a file that the server does not have as unavailable', async () => {
  const factory = new ProjectFactory({ photoKey: 'building' });

  const { counts } = await runDownloads(factory, new ApiError(404, undefined));

  expect(counts).toEqual({ downloadableCount: 0, unavailableCount: 1 });
});

it('rejects and keeps counting a file whose download is interrupted', async () => {
  const factory = new ProjectFactory({ photoKey: 'building' });

  expect(await runDownloads(factory, new NetworkError())).toMatchObject({
    status: 'rejected',
    counts: { downloadableCount: 1 },
  });
});
