import { createReportStore } from '@/dev/testing/createReportStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft, SIGNATURE_STROKES } from '@/dev/testing/reportFactory';

import { previewReport } from './reportEditing';
import { markSignatory, saveSignature } from './reportSigning';

it('saves a signature with its time and the hash of the preview', async () => {
  const { signatory, adapters, getTables, getReport, readFile, signDraft } =
    await createReportStore();

  await signDraft();

  expect(getTables().signatory[signatory.id]).toMatchObject({
    signatureStatus: 'signed',
    signedAt: expect.any(String),
    signedPdfSha256: await adapters.device.computeSha256(await readFile(getReport().previewPdfKey)),
  });
});

it('queues the preview for upload once, however many sign it', async () => {
  const factory = new ProjectFactory();
  const draft = createDraft(factory, { conclusion: 'refused' });
  const secondSignatory = factory.createRecord('signatory');
  const { store, workspace, routes, getReport, signDraft } = await createReportStore(
    factory,
    draft,
  );
  delete routes['POST /photos'];
  await signDraft();

  await store.dispatch(saveSignature(secondSignatory, SIGNATURE_STROKES));

  expect(workspace.replica.listUploads()).toMatchObject([{ key: getReport().previewPdfKey }]);
});

it('queues a reservation in the same change as its signature', async () => {
  const { store, workspace, routes, report, signatory } = await createReportStore();
  delete routes['POST /sync'];
  await store.dispatch(previewReport(report));

  await store.dispatch(saveSignature(signatory, SIGNATURE_STROKES, ' Parquet rayé '));

  expect(workspace.replica.listChanges().at(-1)?.payload).toMatchObject({
    signatureStatus: 'signed',
    reservation: 'Parquet rayé',
  });
});

it('sends the printed fields again before the first signature', async () => {
  const { workspace, routes, signatory, signDraft } = await createReportStore();
  delete routes['POST /sync'];

  await signDraft();

  expect(workspace.replica.listChanges().slice(-3)).toMatchObject([
    { payload: { conclusion: 'refused', scopeUnitId: null, keys: [] } },
    { payload: { name: signatory.name, role: signatory.role } },
    { payload: { signatureStatus: 'signed' } },
  ]);
});

it('removes an undated deadline with the first signature', async () => {
  const factory = new ProjectFactory();
  const deadlines = [{ label: 'deadline:defect_clearance', date: null }];
  const draft = createDraft(factory, { conclusion: 'accepted', deadlines });
  const { getReport, signDraft } = await createReportStore(factory, draft);

  await signDraft();

  expect(getReport().deadlines).toEqual([]);
});

it('refuses a signature when another signatory has signed another PDF', async () => {
  const factory = new ProjectFactory();
  const draft = createDraft(factory, {
    previewPdfKey: factory.createFile('pdf', Uint8Array.of(1)),
  });
  factory.createRecord('signatory', { signatureStatus: 'signed', signedPdfSha256: 'a'.repeat(64) });
  const { store, signatory } = await createReportStore(factory, draft);

  const result = store.dispatch(saveSignature(signatory, SIGNATURE_STROKES));

  await expect(result).rejects.toMatchObject({ reason: 'previewChanged' });
});

it.each([
  ['declined', 'Parquet rayé'],
  ['absent', ''],
] as const)('saves the status %s with the reservation "%s"', async (status, expectedText) => {
  const { store, signatory, getTables } = await createReportStore();

  await store.dispatch(markSignatory(signatory, status, 'Parquet rayé'));

  expect(getTables().signatory[signatory.id]).toMatchObject({
    signatureStatus: status,
    reservation: expectedText,
  });
});

it('never replaces a signature by a marking', async () => {
  const { store, signatory, signDraft } = await createReportStore();
  await signDraft();

  const result = store.dispatch(markSignatory(signatory, 'absent'));

  await expect(result).rejects.toThrow('final signatureStatus');
});
