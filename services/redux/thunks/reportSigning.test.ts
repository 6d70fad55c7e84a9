import { createReportStore } from '@/dev/testing/createReportStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft, SIGNATURE_STROKES } from '@/dev/testing/reportFactory';

import { saveSignature } from './reportSigning';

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
  const draft = createDraft(factory);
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
