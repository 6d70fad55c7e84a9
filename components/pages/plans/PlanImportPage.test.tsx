import { screen, waitFor } from '@testing-library/react-native';
import Toast from 'react-native-toast-message';

import { buildPickedDocument, buildSourcePdf } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

// The toast's animation would end after the test, outside `act`.
beforeAll(() => jest.spyOn(Toast, 'show').mockImplementation());

async function pickFile(factory: ProjectFactory, bytes: Uint8Array) {
  const context = await renderScreen('PlanImport', { projectId: factory.projectId }, { factory });
  context.adapters.pickers.pickPdf.mockResolvedValue(buildPickedDocument(bytes));
  await context.user.press(screen.getByRole('button', { name: 'Choisir un PDF' }));
  return context;
}

it('imports a chosen page for a floor created in the sheet', async () => {
  const { user, getTables } = await pickFile(
    new ProjectFactory(),
    await buildSourcePdf({ pageCount: 3 }),
  );
  await user.press(await screen.findByRole('button', { name: /Page 2/ }));
  await user.press(await screen.findByRole('button', { name: '2e étage' }));

  await user.press(await screen.findByText('Importer 1 plan', { includeHiddenElements: true }));

  await screen.findByRole('heading', { name: 'Projets' });
  const [floorId] = Object.keys(getTables().floor);
  expect(Object.values(getTables().plan)).toMatchObject([{ floorId, page: 2, revision: 'A' }]);
});

it('deletes the cached source file after the import', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor');
  const { user, adapters } = await pickFile(factory, await buildSourcePdf());

  await user.press(await screen.findByRole('button', { name: 'Importer 1 plan' }));

  await waitFor(() =>
    expect([...adapters.fileSystem.files.keys()]).toEqual([expect.stringMatching(/^documents/)]),
  );
});

it('announces the next revision for a floor that has a plan', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');
  const { user } = await pickFile(factory, await buildSourcePdf());
  await user.press(await screen.findByRole('button', { name: /Page 1/ }));

  await user.press(await screen.findByRole('radio', { name: /1er étage/ }));

  expect(screen.getByText(/L’indice B remplacera l’indice A/)).toBeOnTheScreen();
});

it('explains why a file is refused', async () => {
  await pickFile(new ProjectFactory(), new Uint8Array(100));

  expect(await screen.findByText('Ce fichier n’est pas un PDF')).toBeVisible();
});
