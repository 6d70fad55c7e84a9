import { act, screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { createDraft, createReportRoutes } from '@/dev/testing/reportFactory';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';

// With real timers, the list and the sheet update their state outside `act`.
jest.useFakeTimers();

/** Goes from the editor through the preview to the pad of the only signatory. */
async function openSignaturePad({ isOnline = false, adapters = createMemoryAdapters() } = {}) {
  const factory = new ProjectFactory();
  const { id: reportId, projectId } = createDraft(factory).report;
  const routes = isOnline ? createReportRoutes(factory, reportId) : {};
  const { user } = await renderScreen(
    'ReportEditor',
    { projectId, reportId },
    { factory, routes, adapters },
  );
  const pressButton = async (name: string | RegExp) =>
    user.press(await screen.findByRole('button', { name }));
  await pressButton('Aperçu et signatures');
  await pressButton(/Toucher pour signer/);
  await screen.findByLabelText('Zone de signature');
  return pressButton;
}

function drawStroke() {
  act(() =>
    fireGestureHandler(getByGestureTestId('signaturePad'), [
      { state: State.BEGAN, x: 10, y: 10 },
      { state: State.ACTIVE, x: 10, y: 10 },
      { x: 120, y: 60 },
    ]),
  );
}

it('does not confirm a pad that was cleared', async () => {
  const pressButton = await openSignaturePad();
  drawStroke();

  await pressButton('Effacer');

  expect(screen.getByRole('button', { name: 'Confirmer' })).toBeDisabled();
});

it('takes a signature offline and says that Finalise waits for the network', async () => {
  const pressButton = await openSignaturePad();
  drawStroke();

  await pressButton('Confirmer');

  expect(await screen.findByText(/La finalisation attend le réseau/)).toBeOnTheScreen();
});

it('keeps the signature on the pad and shows an error when the write fails', async () => {
  const adapters = createMemoryAdapters();
  const pressButton = await openSignaturePad({ adapters });
  drawStroke();
  simulateFullDisk(adapters);

  await pressButton('Confirmer');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Confirmer' })).toBeEnabled();
});

it('still requires one signature when everyone is absent', async () => {
  const pressButton = await openSignaturePad();

  await pressButton('Absent');
  await pressButton('Confirmer');

  expect(await screen.findByText(/au moins une signature/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Finaliser' })).toBeDisabled();
});

it('opens the signed PDF after Finalise', async () => {
  const pressButton = await openSignaturePad({ isOnline: true });
  drawStroke();
  await pressButton('Confirmer');

  await pressButton('Finaliser');

  expect(await screen.findByTestId('PdfDocumentView')).toBeVisible();
});

it("shows a colleague's preview without the controls to sign it", async () => {
  const factory = new ProjectFactory();
  const signatory = factory.createRecord('signatory', { reportId: 'report-id' });
  factory.createRecord('report', {
    id: 'report-id',
    authorId: 'colleague-id',
    previewPdfKey: factory.createFile('pdf', Uint8Array.of(1)),
    signatureBoxes: [
      { signatoryId: signatory.id, pageIndex: 0, x: 0, y: 0, width: 200, height: 80 },
    ],
  });
  const params = { projectId: factory.projectId, reportId: 'report-id' };
  const { user } = await renderScreen('ReportEditor', params, { factory });

  await user.press(screen.getByRole('button', { name: 'Voir l’aperçu' }));

  expect(await screen.findByTestId('PdfPageView')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /signer|Finaliser/, disabled: false })).toBeNull();
});
