import { screen, waitFor } from '@testing-library/react-native';

import { pressButton } from '@/dev/testing/pressButton';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';
import { selectQueues } from '@/services/redux/syncSelectors';

it('shows the empty message without a project', async () => {
  await renderScreen('Projects', undefined);

  expect(screen.getByText('Créez votre premier projet')).toBeVisible();
});

it('says that existing projects may be missing when the first sync has failed', async () => {
  await renderScreen('Projects', undefined, { routes: { 'GET /changes': () => [500] } });

  expect(screen.getByRole('alert')).toHaveTextContent(/projets existants n’ont pas pu/);
});

it('counts a reported fix as open', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'fix_reported' });
  factory.createRecord('defect', { status: 'compliant' });

  await renderScreen('Projects', undefined, { factory });

  expect(await screen.findByText('1/2 défauts ouverts')).toBeOnTheScreen();
});

it('finds a project by a query without accents', async () => {
  const { user } = await renderScreen('Projects', undefined, {
    factory: new ProjectFactory({ name: 'Résidence' }),
  });

  await user.paste(screen.getByLabelText('Rechercher un projet'), 'resid');

  expect(await screen.findByText('Résidence')).toBeOnTheScreen();
});

it('says when no project matches the query', async () => {
  const { user } = await renderScreen('Projects', undefined, {
    factory: new ProjectFactory({ name: 'Résidence' }),
  });

  await user.paste(screen.getByLabelText('Rechercher un projet'), 'villa');

  expect(screen.getByText('Aucun projet trouvé')).toBeVisible();
});

describe('a new project', () => {
  function renderPrefilledForm() {
    const factory = new ProjectFactory({ siteManagementName: 'Atelier SA' });
    factory.project.logoKey = factory.createFile('jpg', new Uint8Array(1));
    return renderScreen('ProjectForm', {}, { factory });
  }

  it('has the site management of the previous project', async () => {
    await renderPrefilledForm();

    expect(screen.getByLabelText('Direction des travaux')).toHaveDisplayValue('Atelier SA');
  });

  it('closes without a question while it is untouched', async () => {
    await renderPrefilledForm();

    await pressButton('Fermer');

    expect(screen.queryByLabelText('Nom du projet')).not.toBeOnTheScreen();
  });

  it('leaves only the previous logo on the device when it is discarded', async () => {
    const { adapters } = await renderPrefilledForm();
    const expectedPaths = [...adapters.fileSystem.files.keys()];
    await pressButton('Galerie');
    await pressButton('Remplacer le logo');
    await pressButton('Fermer');

    await pressButton('Quitter sans enregistrer');

    await waitFor(() => expect([...adapters.fileSystem.files.keys()]).toEqual(expectedPaths));
  });

  it('uploads a logo that was picked before the app was killed', async () => {
    const context = await renderPrefilledForm();
    await context.user.paste(screen.getByLabelText('Nom du projet'), 'Villa');
    await pressButton('Remplacer le logo');
    const logoPath = [...context.adapters.fileSystem.files.keys()].at(-1);
    const { services, store } = await killAndRelaunch(context);

    await pressButton('Enregistrer');

    const { fileStore } = services.getWorkspace();
    await waitFor(() => {
      const { uploads } = selectQueues(store.getState());
      expect(uploads.map((upload) => fileStore.getFilePath(upload))).toEqual([logoPath]);
    });
  });
});
