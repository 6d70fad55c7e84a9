import { COLORS } from '@/constants/theme';
import { createReportStore } from '@/dev/testing/createReportStore';
import { createTestStore } from '@/dev/testing/createTestStore';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';
import { createDraft, createPullRoute } from '@/dev/testing/reportFactory';
import { buildCreation } from '@/domain/changes';
import { getPdfFile } from '@/domain/reports';
import { NetworkError } from '@/services/api/errors';
import { PAGE_SIZE } from '@/services/reports/pdf/styles';

import { saveChanges } from './records';
import { finaliseReport } from './reportFinalisation';

it('stores the signed record that the server returns', async () => {
  const { store, report, getReport, signDraft } = await createReportStore();
  await signDraft();

  await store.dispatch(finaliseReport(report));

  expect(getReport()).toMatchObject({ status: 'signed', pdfKey: expect.any(String) });
});

describe('the signed PDF', () => {
  it('has the signature inside its box', async () => {
    const { store, report, getReport, readFile, signDraft } = await createReportStore();
    await signDraft();

    await store.dispatch(finaliseReport(report));

    const { pageIndex, x, y, width, height } = getReport().signatureBoxes[0]!;
    const page = (await readPdf(await readFile(getReport().pdfKey), 3))[pageIndex]!;
    const colors = [-0.02, 0.05, 0.95, 1.02].map((fraction) =>
      getPixelColor(
        page,
        (x + fraction * width) / PAGE_SIZE.width,
        (y + height / 2) / PAGE_SIZE.height,
      ),
    );
    expect(colors).toEqual([COLORS.surface, COLORS.primary, COLORS.primary, COLORS.surface]);
  });

  it('says who declined to sign', async () => {
    const factory = new ProjectFactory();
    const draft = createDraft(factory);
    factory.createRecord('signatory', { signatureStatus: 'declined' });
    const { store, report, getReport, readFile, signDraft } = await createReportStore(
      factory,
      draft,
    );
    await signDraft();

    await store.dispatch(finaliseReport(report));

    expect(await readPdfText(await readFile(getReport().pdfKey))).toContain('A refusé de signer');
  });

  it('has no annex when the sync changed nothing', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect');
    const { store, report, getReport, readFile, signDraft } = await createReportStore(factory);
    await signDraft();

    await store.dispatch(finaliseReport(report));

    expect(await readPdfText(await readFile(getReport().pdfKey))).not.toContain('Annexe');
  });

  it('keeps the signed pages and gives a changed number in the annex', async () => {
    const factory = new ProjectFactory();
    const defect = factory.createRecord('defect', { number: 1, rowVersion: 0 });
    const { store, report, routes, getReport, readFile, signDraft } =
      await createReportStore(factory);
    await signDraft();
    const record = { ...defect, number: 8, rowVersion: 50 };
    routes['GET /changes'] = createPullRoute([{ entity: 'defect', record }]);

    await store.dispatch(finaliseReport(report));

    const previewPages = await readPdf(await readFile(getReport().previewPdfKey));
    const [, defectPage, , annexPage] = await readPdf(await readFile(getReport().pdfKey));
    expect(defectPage!.text).toContain('1* Fissure');
    expect(Buffer.compare(defectPage!.pixels, previewPages[1]!.pixels)).toBe(0);
    expect(annexPage!.text).toContain('Le n° 1* devient le n° 8');
  });

  it('lists a defect that a colleague synced after the signature in the annex', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('room');
    const { store, report, routes, getReport, readFile, signDraft } =
      await createReportStore(factory);
    await signDraft();
    const record = factory.createRecord('defect', { title: 'Porte rayée' });
    routes['GET /changes'] = createPullRoute([{ entity: 'defect', record }]);

    await store.dispatch(finaliseReport(report));

    expect(await readPdfText(await readFile(getReport().pdfKey))).toMatch(
      /Annexe non signée.*Porte rayée/,
    );
  });
});

describe('preconditions', () => {
  it('stores no PDF while the server is unreachable', async () => {
    const { store, report, routes, getReport, signDraft } = await createReportStore();
    delete routes['POST /sync'];
    await signDraft();

    await expect(store.dispatch(finaliseReport(report))).rejects.toThrow(NetworkError);

    expect(getReport()).toMatchObject({ status: 'draft', pdfKey: null });
  });

  it('rejects when the server refused a defect of the report', async () => {
    const factory = new ProjectFactory();
    const fields = {
      roomId: factory.createRecord('room').id,
      title: 'Fissure',
      createdAt: '2027-01-08T09:00:00Z',
    };
    const { store, report, signDraft } = await createReportStore(factory);
    await store.dispatch(saveChanges([buildCreation('defect', factory.projectId, fields)]));
    await signDraft();

    await expect(store.dispatch(finaliseReport(report))).rejects.toMatchObject({
      reason: 'unconfirmedDefect',
    });
  });

  it('rejects when the server refused a signatory', async () => {
    const { store, report, signDraft } = await createReportStore();
    const fields = { reportId: report.id, name: 'Acquéreur', role: 'role:buyer' };
    await store.dispatch(saveChanges([buildCreation('signatory', report.projectId, fields)]));
    await signDraft();

    await expect(store.dispatch(finaliseReport(report))).rejects.toMatchObject({
      reason: 'unconfirmedReport',
    });
  });

  it('rejects when the preview is not the file that was signed', async () => {
    const { store, report, workspace, getReport, signDraft } = await createReportStore();
    await signDraft();
    await workspace.fileStore.writeFile(
      getPdfFile(report, getReport().previewPdfKey!),
      new Uint8Array(1),
    );

    await expect(store.dispatch(finaliseReport(report))).rejects.toMatchObject({
      reason: 'previewChanged',
    });
  });

  it('waits neither for an unrelated refusal nor for a photo', async () => {
    const { store, report, workspace, getReport, signDraft } = await createReportStore();
    const { projectId } = report;
    await store.dispatch(saveChanges([buildCreation('floor', projectId, { label: 'Attique' })]));
    await workspace.replica.enqueue([], [{ projectId, key: 'photo-key', format: 'jpg' }]);
    await signDraft();

    await store.dispatch(finaliseReport(report));

    expect(getReport().status).toBe('signed');
  });
});

it('resumes after a restart with the PDF that it had stored', async () => {
  const { store, report, adapters, workspace, routes, getReport, signDraft } =
    await createReportStore();
  const onlineRoutes = { ...routes };
  delete routes['POST /photos'];
  await signDraft();
  await expect(store.dispatch(finaliseReport(report))).rejects.toThrow(NetworkError);
  workspace.close();
  const restartedApp = await createTestStore({ adapters, routes: onlineRoutes });

  await restartedApp.store.dispatch(finaliseReport(report));

  expect(restartedApp.store.getState().records[report.projectId]?.report[report.id]).toMatchObject({
    status: 'signed',
    pdfKey: getReport().pdfKey,
  });
});
