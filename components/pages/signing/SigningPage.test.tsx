import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';

import type { MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import {
  createColleaguePreview,
  createDraft,
  createReportRoutes,
} from '@/dev/testing/reportFactory';
import {
  DOCUMENT_VIEWPORT,
  drawStroke,
  fireDocumentLayout,
  fireGesture,
  listRenderedPages,
} from '@/dev/testing/signingGestures';
import {
  confirmFinalisation,
  openFirstBox,
  pressButton,
  typeReservation,
} from '@/dev/testing/signingSteps';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildUpdate } from '@/domain/changes';
import { saveChanges, syncRecords } from '@/services/redux/thunks/records';
import { previewReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

// With real timers, the pages and the sheets update their state outside `act`.
jest.useFakeTimers();

type App = Awaited<ReturnType<typeof renderScreen>>;

/** Opens the pad of a draft's only signatory. The device is offline until `routes` are filled. */
async function openSignaturePad({ isOnline = false } = {}) {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const { report } = createDraft(factory);
  const params = { projectId: report.projectId, reportId: report.id };
  const serverRoutes = createReportRoutes(factory, report.id);
  const routes: MockRoutes = isOnline ? { ...serverRoutes } : {};
  const app = await renderScreen('Signing', params, { factory, routes });
  void app.store.dispatch(previewReport(report));
  await openFirstBox();
  return { ...app, defect, params, routes, serverRoutes };
}

async function signReport({ isOnline = false } = {}) {
  const app = await openSignaturePad({ isOnline });
  await drawStroke();
  await pressButton('Confirmer');
  await screen.findByText('Tous les signataires ont répondu.');
  return app;
}

/** Ends the app without warning, starts it on the same device and opens the same report. */
async function killAndReopen({
  adapters,
  services,
  params,
}: App & { params: { projectId: string; reportId: string } }) {
  await services.closeWorkspace();
  await screen.unmountAsync();
  return renderScreen('Signing', params, { adapters });
}

function renderColleagueReport(pageCount: number, fields: Partial<Report> = {}) {
  const factory = new ProjectFactory();
  const { id: reportId, projectId } = createColleaguePreview(factory, pageCount, fields);
  return renderScreen('Signing', { projectId, reportId }, { factory });
}

describe('the pad', () => {
  it('does not confirm a pad that was cleared', async () => {
    await openSignaturePad();
    await drawStroke();
    await screen.findByRole('button', { name: 'Confirmer', disabled: false });

    await pressButton('Effacer');

    expect(screen.getByRole('button', { name: 'Confirmer' })).toBeDisabled();
  });

  it('keeps the signature and shows an error when the write fails', async () => {
    const { adapters } = await openSignaturePad();
    await drawStroke();
    simulateFullDisk(adapters);

    await pressButton('Confirmer');

    expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Confirmer' })).toBeEnabled();
  });

  it('keeps the strokes when a defect changes, and signs once that is accepted', async () => {
    const { store, defect } = await openSignaturePad();
    await drawStroke();
    await act(() => store.dispatch(saveChanges([buildUpdate('defect', defect, { title: 'X' })])));

    await pressButton('Confirmer');
    const buttons = await screen.findAllByRole('button', { name: 'Signer ces pages quand même' });
    await fireEventAsync.press(buttons.at(-1)!);

    expect(await screen.findByText(/1 signature sur 1/)).toBeOnTheScreen();
  });

  it('asks before leaving with a signature whose sheet was dismissed', async () => {
    await openSignaturePad();
    await drawStroke();
    await pressButton('Fermer');

    await pressButton('Retour');

    expect(await screen.findByText(/dessinée, mais pas confirmée/)).toBeOnTheScreen();
  });
});

describe('after a kill', () => {
  it('still has a signature that was given offline', async () => {
    await killAndReopen(await signReport());

    expect(await screen.findByText(/1 signature sur 1/)).toBeOnTheScreen();
  });

  it('still has an unconfirmed reservation, for the next preview', async () => {
    const app = await openSignaturePad();
    await typeReservation('Parquet rayé');

    const { store } = await killAndReopen(app);
    const { reportId: id, projectId } = app.params;
    void store.dispatch(previewReport({ id, projectId }));
    await screen.findByRole('button', { name: 'Aller aux signatures' });
    await openFirstBox();

    expect(await screen.findByText('Parquet rayé')).toBeOnTheScreen();
  });

  it('resumes Finalise from the project list', async () => {
    const app = await signReport();
    await confirmFinalisation();
    await screen.findByText(/Finalisation demandée/);

    await app.services.closeWorkspace();
    await screen.unmountAsync();
    const { adapters, serverRoutes: routes, params } = app;
    const { store } = await renderScreen('Projects', undefined, { adapters, routes });

    const getReport = () => store.getState().records[params.projectId]?.report[params.reportId];
    await waitFor(() => expect(getReport()?.status).toBe('signed'));
  });
});

describe('Finalise', () => {
  it('names the signatory, the network and the sync that it waits for', async () => {
    await openSignaturePad();

    expect(screen.getByText(/1 signataire attendu/)).toBeOnTheScreen();
    expect(screen.getByText(/attend le réseau et la synchronisation/)).toBeOnTheScreen();
  });

  it('still requires one signature when everyone is absent', async () => {
    await openSignaturePad();

    await pressButton('Absent');
    await pressButton('Confirmer l’absence');

    expect(await screen.findByText(/au moins une signature/)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Finaliser' })).toBeDisabled();
  });

  it('leads back to the project while it waits for the network', async () => {
    await signReport();
    await confirmFinalisation();

    await pressButton('Terminé');

    expect(await screen.findByRole('button', { name: 'Menu du projet' })).toBeOnTheScreen();
  });

  it('continues by itself when the network returns', async () => {
    const { store, routes, serverRoutes } = await signReport();
    await confirmFinalisation();
    await screen.findByText(/Finalisation demandée/);

    Object.assign(routes, serverRoutes);
    await act(() => store.dispatch(syncRecords()));
    await act(() => jest.advanceTimersByTimeAsync(2000));

    expect(await screen.findByRole('button', { name: 'Partager' })).toBeOnTheScreen();
  });

  it('offers a new version when the server refuses', async () => {
    const { routes, params } = await signReport({ isOnline: true });
    routes[`POST /reports/${params.reportId}/finalise`] = () => [
      409,
      { errorCode: 'report_locked' },
    ];
    await confirmFinalisation();

    await pressButton('Nouvelle version');

    expect(await screen.findByText(/Remplace la version 1/)).toBeOnTheScreen();
  });
});

it('shares a provisional copy offline', async () => {
  const { adapters } = await signReport();

  await pressButton('Actions du PV');
  await pressButton(/Partager une copie provisoire/);

  await waitFor(() =>
    expect(adapters.sharing.shareFile).toHaveBeenCalledWith(
      expect.stringContaining('PROVISOIRE'),
      'pdf',
    ),
  );
});

it('does not return to the editor once the report has a signature', async () => {
  const factory = new ProjectFactory({ siteManagementName: 'Atelier SA' });
  factory.createRecord('defect');
  const { id: reportId, projectId } = createDraft(factory).report;
  await renderScreen('ReportEditor', { projectId, reportId }, { factory });
  await pressButton('Aperçu et signatures');
  await openFirstBox();
  await drawStroke();

  await pressButton('Confirmer');

  await screen.findByText('Tous les signataires ont répondu.');
  expect(screen.queryByText('Page de titre', { includeHiddenElements: true })).toBeNull();
});

it('names a newer version of the report', async () => {
  const factory = new ProjectFactory();
  const { id: reportId, projectId } = createColleaguePreview(factory, 1);
  factory.createRecord('report', { previousReportId: reportId, versionNumber: 2 });

  await renderScreen('Signing', { projectId, reportId }, { factory });

  expect(await screen.findByText('Version 2 en cours')).toBeOnTheScreen();
});

it('starts a new version of a partly signed report whose preview is lost', async () => {
  const factory = new ProjectFactory();
  const { id: reportId, projectId } = factory.createRecord('report', { previewPdfKey: 'lost-key' });
  factory.createRecord('signatory', { reportId, signatureStatus: 'signed' });
  await renderScreen('Signing', { projectId, reportId }, { factory });

  await pressButton('Nouvelle version');

  expect(await screen.findByText(/Remplace la version 1/)).toBeOnTheScreen();
});

describe('the pages', () => {
  it('renders only the last two of 1,000 pages after the jump', async () => {
    await renderColleagueReport(1000);
    await fireDocumentLayout();

    await pressButton('Aller aux signatures');

    expect((await listRenderedPages()).map(({ pageIndex }) => pageIndex)).toEqual([998, 999]);
  });

  it('renders the page that is double-tapped again, larger', async () => {
    await renderColleagueReport(130);
    await fireDocumentLayout();
    await pressButton('Aller aux signatures');
    await screen.findByText(/Page 130 sur 130/);

    await fireGesture('documentDoubleTap', [{ x: 200, y: 300 }]);

    const largePages = (await listRenderedPages()).filter(
      ({ width }) => width > DOCUMENT_VIEWPORT.width,
    );
    expect(largePages).toMatchObject([{ pageIndex: 129 }]);
  });

  it("lists the signatories instead of opening the pad on a colleague's report", async () => {
    await renderColleagueReport(1);
    await fireDocumentLayout();

    await pressButton(/Pas encore signé/);

    expect(await screen.findByRole('heading', { name: 'Signataires' })).toBeOnTheScreen();
  });

  it('offers a retry when the PDF is not on the device', async () => {
    await renderColleagueReport(1, { previewPdfKey: 'missing-key' });

    expect(await screen.findByRole('button', { name: 'Réessayer' })).toBeOnTheScreen();
  });
});
