import { screen } from '@testing-library/react-native';

import { createExportJob, createReportMail } from '@/dev/testing/deliveryFactory';
import type { MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { createPullRoute } from '@/dev/testing/syncRoutes';
import type { ExportJob } from '@/domain/finalFile';
import type { ReportMail } from '@/domain/reportMails';
import type { Schemas } from '@/types/api';

function findButton(name: string | RegExp) {
  return screen.findByRole('button', { name });
}

describe('SignedReport', () => {
  function renderSignedReport({ isFileLocal = true } = {}) {
    const factory = new ProjectFactory();
    const pdfKey = isFileLocal ? factory.createFile('pdf', new Uint8Array(1)) : 'remote-key';
    const { id: reportId, projectId } = factory.createRecord('report', {
      status: 'signed',
      pdfKey,
    });
    return renderScreen('SignedReport', { projectId, reportId }, { factory });
  }

  it('shares the PDF offline under a readable name', async () => {
    const { user, adapters } = await renderSignedReport();

    await user.press(await findButton('Partager'));

    expect(adapters.sharing.shareFile).toHaveBeenCalledWith(
      expect.stringMatching(/\/PV-de-reception_Residence-du-Lac_Tout-le-batiment.*\.pdf$/),
      'pdf',
    );
  });

  it('says why a PDF that is not on the device cannot be opened offline', async () => {
    await renderSignedReport({ isFileLocal: false });

    expect(await screen.findByText(/pas encore sur ce téléphone/)).toBeVisible();
  });

  it('offers a new version despite a colleague’s draft of one', async () => {
    const factory = new ProjectFactory();
    const { id, projectId } = factory.createRecord('report', { status: 'signed', pdfKey: 'key' });
    factory.createRecord('report', {
      previousReportId: id,
      versionNumber: 2,
      authorId: 'colleague-id',
    });

    await renderScreen('SignedReport', { projectId, reportId: id }, { factory });

    expect(await findButton(/^Nouvelle version/)).toBeVisible();
  });

  it('starts a second handover from a postponed one', async () => {
    const factory = new ProjectFactory();
    const { id: reportId, projectId } = factory.createRecord('report', {
      status: 'signed',
      pdfKey: 'key',
      conclusion: 'refused',
    });
    const { user } = await renderScreen('SignedReport', { projectId, reportId }, { factory });

    await user.press(await findButton(/^Nouvelle réception/));

    expect(await screen.findByRole('radio', { name: 'Reçu sans défaut' })).toBeVisible();
  });

  it('hides the PDF view on close without unmounting it', async () => {
    const { user } = await renderSignedReport();
    await user.press(await findButton('Ouvrir'));

    await user.press(await findButton('Fermer'));

    expect(
      screen.getByTestId('PdfDocumentView', { includeHiddenElements: true }),
    ).not.toBeVisible();
  });
});

describe('ReportMail', () => {
  /** The server stores each mail, and drops its first `lostResponseCount` responses. */
  async function renderReportMail({ lostResponseCount = 0 } = {}) {
    const factory = new ProjectFactory();
    const { id: reportId, projectId } = factory.createRecord('report', { status: 'signed' });
    factory.createRecord('signatory', { role: 'role:client', email: 'owner@home.example' });
    factory.createRecord('signatory', {
      role: 'role:contractor',
      name: 'Chef',
      email: 'chef@peinture.example',
    });
    const mails: ReportMail[] = [];
    const routes: MockRoutes = {
      'GET /changes': createPullRoute([], [projectId]),
      [`GET /reports/${reportId}/mails`]: () => [200, [...mails]],
      [`POST /reports/${reportId}/mails`]: ({ body }) => {
        mails.push(createReportMail(body as Schemas['ReportMailRequest']));
        return mails.length > lostResponseCount ? [200, mails.at(-1)] : [502];
      },
    };
    const { user } = await renderScreen('ReportMail', { projectId, reportId }, { factory, routes });
    return { user, mails };
  }

  it('repeats the id of a request whose response was lost', async () => {
    const { user, mails } = await renderReportMail({ lostResponseCount: 1 });
    await user.press(await findButton('Envoyer à 1 destinataire'));

    await user.press(await findButton('Envoyer à 1 destinataire'));

    await screen.findByText('1 e-mail envoyé');
    expect(mails[1]).toEqual(mails[0]);
  });

  it('asks before mailing other contractors’ defects to a contractor', async () => {
    const { user } = await renderReportMail();
    await user.press(screen.getByRole('checkbox', { name: /^Chef/ }));

    await user.press(await findButton('Envoyer à 2 destinataires'));

    expect(await screen.findByText(/^Chef verra aussi les défauts/)).toBeVisible();
  });

  it('refuses an invalid address', async () => {
    const { user } = await renderReportMail();
    await user.paste(screen.getByLabelText('Adresse e-mail'), 'notaire@etude');

    await user.press(await findButton('Ajouter cette adresse'));

    expect(screen.getByText('Saisissez une adresse e-mail valide.')).toBeVisible();
  });
});

describe('FinalFile', () => {
  /** A created job is running. */
  function renderFinalFile(initialJobs: ExportJob[]) {
    const factory = new ProjectFactory();
    const { projectId } = factory;
    let jobs = initialJobs;
    const routes: MockRoutes = {
      'GET /changes': createPullRoute([], [projectId]),
      [`GET /projects/${projectId}/exports`]: () => [200, jobs],
      [`POST /projects/${projectId}/exports`]: ({ body }) => {
        const request = body as Schemas['ExportRequest'];
        jobs = [createExportJob({ ...request, status: 'running', processedFileCount: 3 }), ...jobs];
        return [200, jobs[0]];
      },
      'POST /exports/export-id/link': () => [
        200,
        { url: 'https://aplomb.example/d/token', expiresAt: '2027-01-15T09:00:00Z' },
      ],
    };
    return renderScreen('FinalFile', { projectId }, { factory, routes });
  }

  it('shows the progress of the job that retries a failed one', async () => {
    const { user } = await renderFinalFile([createExportJob({ status: 'failed' })]);

    await user.press(await findButton('Réessayer'));

    expect(await screen.findByRole('progressbar', { name: /3 sur 40/ })).toBeVisible();
  });

  it('collapses the file of another scope', async () => {
    await renderFinalFile([createExportJob({ scopeUnitId: 'unit-id' })]);

    await findButton('Afficher 1 autre dossier');

    expect(screen.queryByRole('button', { name: 'Partager un lien' })).toBeNull();
  });

  it('shares a link with its expiry date', async () => {
    const { user, adapters } = await renderFinalFile([createExportJob()]);

    await user.press(await findButton('Partager un lien'));

    expect(adapters.sharing.shareText).toHaveBeenCalledWith(
      expect.stringMatching(/15\.01\.2027.*\nhttps:\/\/aplomb\.example\/d\/token$/),
    );
  });
});
