import { act, screen, waitFor } from '@testing-library/react-native';
import Toast from 'react-native-toast-message';

import {
  buildPickedDocument,
  buildSourcePdf,
  corruptLastPage,
  createPlan,
} from '@/dev/testing/planFactory';
import { layOutViewport } from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { findCurrentPlan } from '@/domain/plans';
import { StorageError } from '@/services/storage/errors';

// The toast's animation would end after the test, outside `act`.
beforeAll(() => jest.spyOn(Toast, 'show').mockImplementation());

async function pickFile(factory: ProjectFactory, bytes: Uint8Array, readBytes = async () => bytes) {
  const context = await renderScreen('PlanImport', { projectId: factory.projectId }, { factory });
  const pressButton = async (name: string | RegExp) =>
    context.user.press(await screen.findByRole('button', { name, includeHiddenElements: true }));
  const listPaths = () => [...context.adapters.fileSystem.files.keys()];

  context.adapters.pickers.pickPdf.mockResolvedValue({ ...buildPickedDocument(bytes), readBytes });
  await pressButton('Choisir un PDF');
  return { ...context, pressButton, listPaths };
}

/** Imports two pages for two floors whose plans have a scale, up to the first review. */
async function openFirstReview() {
  const factory = new ProjectFactory();
  const plans = [];
  for (const order of [0, 1]) {
    const { id: floorId } = factory.createRecord('floor', { order });
    plans.push(await createPlan(factory, { floorId, scaleMetresPerUnit: 0.02 }));
  }
  const context = await pickFile(factory, await buildSourcePdf({ pageCount: 2 }));
  await context.pressButton('Attribuer');
  await context.pressButton('Importer 2 plans');
  await screen.findByText('Oui, confirmer');

  async function answerReview(label: string) {
    await layOutViewport();
    await context.user.press(await screen.findByRole('button', { name: label, disabled: false }));
  }
  return { ...context, factory, plans, answerReview };
}

function waitUntilClosed() {
  return screen.findByRole('heading', { name: 'Projets' });
}

function waitForToast(message: RegExp) {
  const expectedToast = expect.objectContaining({ text1: expect.stringMatching(message) });
  return waitFor(() => expect(Toast.show).toHaveBeenLastCalledWith(expectedToast));
}

it('imports a chosen page for a floor created in the sheet', async () => {
  const bytes = await buildSourcePdf({ pageCount: 3 });
  const { pressButton, getTables } = await pickFile(new ProjectFactory(), bytes);
  await pressButton(/^Page 2/);
  await pressButton('2e étage');

  await pressButton('Importer 1 plan');

  await waitUntilClosed();
  const [floorId] = Object.keys(getTables().floor);
  expect(Object.values(getTables().plan)).toMatchObject([{ floorId, page: 2, revision: 'A' }]);
});

it('opens the file at the enlarged page', async () => {
  const bytes = await buildSourcePdf({ pageCount: 2 });
  const { pressButton } = await pickFile(new ProjectFactory(), bytes);

  await pressButton('Agrandir la page 2');

  expect(screen.getByTestId('PdfDocumentView')).toHaveProp('pageIndex', 1);
});

it('explains why a file is refused, and deletes the picker’s copy', async () => {
  const { adapters } = await pickFile(new ProjectFactory(), new Uint8Array(100));

  expect(await screen.findByText('Ce fichier n’est pas un PDF')).toBeVisible();
  expect(adapters.fileSystem.deleteTemporaryFile).toHaveBeenCalledWith('picker://plans.pdf');
});

it('cancels the reading of a file', async () => {
  const bytes = await buildSourcePdf();
  let finishReading;
  const readBytes = () => new Promise((resolve) => (finishReading = () => resolve(bytes)));
  const { pressButton } = await pickFile(new ProjectFactory(), bytes, readBytes);

  await pressButton('Annuler');
  await act(async () => finishReading());

  expect(screen.getByText('Choisissez un fichier PDF')).toBeVisible();
});

it('names a damaged page and creates no floor', async () => {
  const bytes = await buildSourcePdf({ pageCount: 2, editDocument: corruptLastPage });
  const { pressButton, getTables } = await pickFile(new ProjectFactory(), bytes);
  await pressButton('Attribuer');

  await pressButton('Importer 2 plans');

  expect(await screen.findByRole('alert')).toHaveTextContent(/La page 2 est endommagée/);
  expect(getTables().floor).toEqual({});
});

it('leaves no file after a failed save', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor');
  const { pressButton, services, listPaths } = await pickFile(factory, await buildSourcePdf());
  jest.spyOn(services.getWorkspace().replica, 'enqueue').mockRejectedValue(new StorageError());
  await pressButton('Importer 1 plan');
  await waitForToast(FULL_DISK_MESSAGE);

  await pressButton('Fermer');

  await waitFor(() => expect(listPaths()).toEqual([]));
});

it('saves each revision with the decision of its review', async () => {
  const { plans, answerReview, getTables } = await openFirstReview();

  await answerReview('Oui, confirmer');
  await answerReview('Importer sans échelle ni annotations');

  await waitUntilClosed();
  expect(plans.map(({ floorId }) => findCurrentPlan(getTables(), floorId))).toMatchObject([
    { revision: 'B', scaleMetresPerUnit: 0.02 },
    { revision: 'B', scaleMetresPerUnit: null },
  ]);
});

it('returns from a later review to the announced revisions, with nothing stored', async () => {
  const { answerReview, pressButton, listPaths } = await openFirstReview();
  await answerReview('Oui, confirmer');

  await pressButton('Retour');

  expect(screen.getAllByText(/L’indice B remplacera l’indice A/)).toHaveLength(2);
  expect(listPaths().filter((path) => path.startsWith('documents'))).toHaveLength(2);
});

it('keeps the last review open when the save fails', async () => {
  const { adapters, answerReview } = await openFirstReview();
  await answerReview('Oui, confirmer');
  simulateFullDisk(adapters);

  await answerReview('Oui, confirmer');

  await waitForToast(FULL_DISK_MESSAGE);
  expect(screen.getByRole('button', { name: 'Oui, confirmer' })).toBeEnabled();
});

it('takes the scale of the reviewed plan when a colleague’s revision arrives', async () => {
  const { factory, plans, services, answerReview, getTables } = await openFirstReview();
  const { floorId } = plans[0];
  const record = factory.createRecord('plan', { floorId, revision: 'B', scaleMetresPerUnit: 0.05 });
  await act(() =>
    services.getWorkspace().replica.saveConfirmedRecords([{ entity: 'plan', record }]),
  );

  await answerReview('Oui, confirmer');
  await answerReview('Oui, confirmer');

  await waitUntilClosed();
  expect(findCurrentPlan(getTables(), floorId)).toMatchObject({
    revision: 'C',
    scaleMetresPerUnit: 0.02,
  });
});
