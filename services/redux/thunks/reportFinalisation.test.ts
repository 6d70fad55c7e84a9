import { createReportStore } from '@/dev/testing/createReportStore';
import { createTestStore } from '@/dev/testing/createTestStore';
import { acceptUpload, type MockRoutes } from '@/dev/testing/mockServer';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';
import { createPullRoute } from '@/dev/testing/syncRoutes';
import { buildCreation } from '@/domain/changes';
import { getPdfFile } from '@/domain/reports';
import { NetworkError } from '@/services/api/errors';
import type { Schemas } from '@/types/api';

import { signOut } from './account';
import { requestFinalisation } from './finalisationQueue';
import { saveChanges } from './records';
import { finaliseReport } from './reportFinalisation';

it('stores one signed PDF when Finalise is requested twice at once', async () => {
  const { store, report, workspace, getReport, signDraft } = await createReportStore();
  await signDraft();
  const createFile = jest.spyOn(workspace.fileStore, 'createFile');

  await Promise.all([1, 2].map(() => store.dispatch(requestFinalisation(report.id))));

  expect(createFile).toHaveBeenCalledTimes(1);
  expect(getReport().status).toBe('signed');
});

it('leaves no failure to the next session after a sign-out during Finalise', async () => {
  const { store, report, workspace, signDraft } = await createReportStore();
  await signDraft();
  jest
    .spyOn(workspace.syncEngine, 'syncRecords')
    .mockImplementationOnce(() => store.dispatch(signOut()));

  await store.dispatch(requestFinalisation(report.id));

  expect(store.getState().finalisation).toEqual({});
});

it('shows the locked PDF when another device has finalised first', async () => {
  const { store, report, routes, getReport, signDraft } = await createReportStore();
  await signDraft();
  const record = { ...getReport(), status: 'signed', pdfKey: 'locked', rowVersion: 5000 } as const;
  const lockedRoutes: MockRoutes = {
    'GET /changes': createPullRoute([{ entity: 'report', record }]),
    'POST /sync': ({ body }) => {
      const results = (body as Schemas['SyncRequest']).changes.map(({ changeId }) => ({
        changeId,
        statusCode: 409,
        errorCode: 'report_locked',
      }));
      return [200, { results }];
    },
  };

  await store.dispatch(
    finaliseReport(report, (step) => step === 'drawing' && Object.assign(routes, lockedRoutes)),
  );

  expect(getReport().pdfKey).toBe('locked');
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

  it('stores no PDF while a signatory is pending', async () => {
    const factory = new ProjectFactory();
    const draft = createDraft(factory, { conclusion: 'refused' });
    factory.createRecord('signatory');
    const { store, report, getReport, signDraft } = await createReportStore(factory, draft);
    await signDraft();

    await expect(store.dispatch(finaliseReport(report))).rejects.toMatchObject({
      reason: 'incompleteSignatures',
    });

    expect(getReport().pdfKey).toBeNull();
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

describe('after an interruption', () => {
  /** The second signatory is absent, unless a pull says otherwise. */
  async function createSignedDraft() {
    const factory = new ProjectFactory();
    const draft = createDraft(factory, { conclusion: 'refused' });
    const absentSignatory = factory.createRecord('signatory', { signatureStatus: 'absent' });
    const reportStore = await createReportStore(factory, draft);
    await reportStore.signDraft();
    const record = { ...absentSignatory, signatureStatus: 'declined', rowVersion: 5000 } as const;
    return { ...reportStore, pullRefusal: createPullRoute([{ entity: 'signatory', record }]) };
  }

  async function interruptFinalisation(failingRoute: 'upload' | 'finalise') {
    const reportStore = await createSignedDraft();
    const { store, report, routes } = reportStore;
    const onlineRoutes = { ...routes };
    delete routes[
      failingRoute === 'upload' ? 'POST /photos' : `POST /reports/${report.id}/finalise`
    ];
    await expect(store.dispatch(finaliseReport(report))).rejects.toThrow(NetworkError);
    Object.assign(routes, onlineRoutes);
    return reportStore;
  }

  it.each(['upload', 'finalise'] as const)(
    'resumes a failed %s after a restart, with the PDF that it had stored',
    async (failingRoute) => {
      const { report, adapters, workspace, routes, getReport } =
        await interruptFinalisation(failingRoute);
      workspace.close();
      const { store } = await createTestStore({ adapters, routes });

      await store.dispatch(finaliseReport(report));

      expect(store.getState().records[report.projectId]?.report[report.id]).toMatchObject({
        status: 'signed',
        pdfKey: getReport().pdfKey,
      });
    },
  );

  it('succeeds when the server has locked the report and the response was lost', async () => {
    const { store, report, routes, getReport } = await interruptFinalisation('finalise');
    const record = { ...getReport(), status: 'signed', rowVersion: 5000 } as const;
    routes['GET /changes'] = createPullRoute([{ entity: 'report', record }]);

    await store.dispatch(finaliseReport(report));

    expect(getReport()).toEqual(record);
  });

  it('replaces the stored PDF when a signatory has changed since', async () => {
    const { store, report, routes, pullRefusal, getReport, readFile } =
      await interruptFinalisation('upload');
    routes['GET /changes'] = pullRefusal;

    await store.dispatch(finaliseReport(report));

    expect(await readPdfText(await readFile(getReport().pdfKey))).toContain('A refusé de signer');
  });

  it('replaces the stored PDF when a signatory changes during its upload', async () => {
    const { store, report, routes, pullRefusal, getReport, readFile } = await createSignedDraft();

    await store.dispatch(
      finaliseReport(report, (step) => {
        if (step === 'uploading') routes['GET /changes'] = pullRefusal;
      }),
    );

    expect(await readPdfText(await readFile(getReport().pdfKey))).toContain('A refusé de signer');
  });

  it('uploads the stored PDF again when the server lacks it', async () => {
    const { store, report, routes, getReport } = await interruptFinalisation('finalise');
    const finaliseRoute = `POST /reports/${report.id}/finalise`;
    const acceptFinalisation = routes[finaliseRoute]!;
    routes[finaliseRoute] = () => [409, { errorCode: 'file_not_uploaded' }];
    routes['POST /photos'] = (request) => {
      routes[finaliseRoute] = acceptFinalisation;
      return acceptUpload(request);
    };

    await store.dispatch(finaliseReport(report));

    expect(getReport().status).toBe('signed');
  });
});
