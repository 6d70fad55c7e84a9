import { createReportStore } from '@/dev/testing/createReportStore';
import { buildJpeg } from '@/dev/testing/jpegFactory';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';
import { createDraft } from '@/dev/testing/reportFactory';
import { buildUpdate } from '@/domain/changes';
import { StorageError } from '@/services/storage/errors';

import { saveChanges } from './records';
import {
  createReportVersion,
  deleteReport,
  previewReport,
  updateReport,
  updateSignatory,
} from './reportEditing';
import { storeReservationDraft } from './reportSigning';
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
  const deadlines = [...report.deadlines, { label: 'Retouches', date: null }];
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

it('bases a new version on the signed report, not on the draft of a colleague', async () => {
  const factory = new ProjectFactory();
  const previousReportId = factory.createRecord('report', { status: 'signed' }).id;
  const draft = createDraft(factory, { previousReportId, versionNumber: 2, authorId: 'colleague' });
  const { store, report, getTables } = await createReportStore(factory, draft);

  const versionId = await store.dispatch(createReportVersion(report));

  expect(getTables().report[versionId]).toMatchObject({ previousReportId, authorId: TEST_USER.id });
});

it('does not replace a preview that is signed during the build', async () => {
  const factory = new ProjectFactory({ photoKey: 'photo-key' });
  const { store, report, signatory, routes, getReport } = await createReportStore(factory);
  routes['GET /photos/photo-key'] = async () => {
    const signature = buildUpdate('signatory', signatory, { signatureStatus: 'signed' });
    await store.dispatch(saveChanges([signature]));
    return [200, buildJpeg('#404040').buffer];
  };

  await store.dispatch(previewReport(report));

  expect(getReport().previewPdfKey).toBe(report.previewPdfKey);
});

it('does not delete a draft that has a signature', async () => {
  const factory = new ProjectFactory();
  const draft = createDraft(factory);
  factory.createRecord('signatory', { signatureStatus: 'signed' });
  const { store, report } = await createReportStore(factory, draft);

  await expect(store.dispatch(deleteReport(report))).rejects.toThrow('has a signature');
});

it('passes no answer or reservation to the person who replaces a signatory', async () => {
  const factory = new ProjectFactory();
  const draft = createDraft(factory);
  const answer = { signatureStatus: 'declined', reservation: 'Parquet' } as const;
  const signatory = factory.createRecord('signatory', answer);
  const { store, getTables } = await createReportStore(factory, draft);
  await store.dispatch(storeReservationDraft(signatory, 'Stores'));

  await store.dispatch(updateSignatory(signatory, { name: 'Şahin' }));

  const expectedFields = { signatureStatus: 'pending', reservation: '' };
  expect(getTables().signatory[signatory.id]).toMatchObject(expectedFields);
  expect(store.getState().sync.values.reservationDrafts).toEqual({});
});
