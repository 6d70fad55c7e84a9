import { createReportStore } from '@/dev/testing/createReportStore';
import { buildJpeg } from '@/dev/testing/jpegFactory';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';
import { StorageError } from '@/services/storage/errors';

import { createReportVersion, previewReport, updateReport } from './reportEditing';
import { checkPreviewIsCurrent } from './reportSource';

it('keeps both of two simultaneous edits of one list', async () => {
  const { store, report, getReport } = await createReportStore();
  const addDocument = (label: string) =>
    store.dispatch(updateReport(report, ({ documents }) => ({ documents: [...documents, label] })));

  await Promise.all([addDocument('First'), addDocument('Second')]);

  expect(getReport().documents).toEqual(['First', 'Second']);
});

it('keeps only the latest preview, on the device and in the upload queue', async () => {
  const { store, report, adapters, workspace, routes, getReport } = await createReportStore();
  delete routes['POST /photos'];
  await store.dispatch(previewReport(report));

  await store.dispatch(previewReport(report));

  expect([...adapters.fileSystem.files.keys()]).toEqual([
    expect.stringContaining(getReport().previewPdfKey!),
  ]);
  expect(workspace.replica.listUploads()).toMatchObject([{ key: getReport().previewPdfKey }]);
});

it('leaves no file behind when the preview cannot be saved', async () => {
  const { store, report, adapters } = await createReportStore();
  const accountStore = adapters.openKeyValueStore(`account-${TEST_USER.id}`);
  jest.spyOn(accountStore, 'setMany').mockRejectedValue(new Error('Disk full'));

  await expect(store.dispatch(previewReport(report))).rejects.toThrow(StorageError);

  expect(adapters.fileSystem.files.size).toBe(0);
});

it('does not replace a preview that has a signature', async () => {
  const { store, report, getReport, signDraft } = await createReportStore();
  await signDraft();
  const signedKey = getReport().previewPdfKey;

  await store.dispatch(previewReport(report));

  expect(getReport().previewPdfKey).toBe(signedKey);
});

it('downloads a photo that is not on the device for the preview', async () => {
  const factory = new ProjectFactory({ photoKey: 'photo-key' });
  const { store, report, routes, getReport, readFile } = await createReportStore(factory);
  routes['GET /photos/photo-key'] = () => [200, buildJpeg('#404040').buffer];

  await store.dispatch(previewReport(report));

  const [cover] = await readPdf(await readFile(getReport().previewPdfKey));
  expect(getPixelColor(cover!, 0.5, 0.35)).toBe('#404040');
});

it('builds the preview when a download gets no response', async () => {
  const factory = new ProjectFactory({ photoKey: 'photo-key' });
  const { store, report, getReport, readFile } = await createReportStore(factory);

  const { unavailableFileCount } = await store.dispatch(previewReport(report));

  const text = await readPdfText(await readFile(getReport().previewPdfKey));
  expect(text).toContain('La photo de l’ouvrage n’était pas disponible');
  expect(unavailableFileCount).toBe(1);
});

it('builds no preview of a draft with an undated deadline', async () => {
  const { store, report } = await createReportStore();
  const deadlines = [...report.deadlines, { label: 'deadline:notice_period', date: null }];
  await store.dispatch(updateReport(report, () => ({ deadlines })));

  await expect(store.dispatch(previewReport(report))).rejects.toThrow('lacks deadlineDates');
});

it('rejects a preview whose draft was edited afterwards', async () => {
  const { store, report } = await createReportStore();
  await store.dispatch(previewReport(report));

  await store.dispatch(updateReport(report, () => ({ remarks: 'Changed' })));

  expect(() => checkPreviewIsCurrent(store.getState(), report)).toThrow('is stale');
});

it('reuses the draft of a new version', async () => {
  const { store, report, signDraft } = await createReportStore();
  await signDraft();
  const firstId = await store.dispatch(createReportVersion(report));

  const secondId = await store.dispatch(createReportVersion(report));

  expect(firstId).not.toBe(report.id);
  expect(secondId).toBe(firstId);
});
