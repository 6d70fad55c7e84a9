import { act, screen } from '@testing-library/react-native';

import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';

const factory = new ProjectFactory();
const defect = { projectId: factory.projectId, defectId: factory.createRecord('defect').id };
const DEFECT_TARGET = { userId: TEST_USER.id, defect };

type App = Awaited<ReturnType<typeof renderScreen>>;

function tapNotification({ adapters }: App, target = DEFECT_TARGET) {
  return act(async () => adapters.notificationPresenter.tapNotification(target));
}

async function renderChangedForm() {
  const app = await renderScreen('ProjectForm', {}, { factory });
  await app.user.paste(screen.getByLabelText('Nom du projet'), 'Les Tilleuls');
  return app;
}

it('opens the list for a group', async () => {
  const app = await renderScreen('Projects', undefined, { factory });

  await tapNotification(app, { userId: TEST_USER.id });

  expect(screen.getByRole('heading', { name: 'Notifications' })).toBeVisible();
});

it('opens the defect above the restored form on a cold start', async () => {
  const { adapters, services } = await renderChangedForm();
  await services.closeWorkspace();
  await screen.unmountAsync();
  adapters.notificationPresenter.tapNotification(DEFECT_TARGET);

  const { user } = await renderScreen('Projects', undefined, { adapters });

  expect(screen.getByRole('heading', { name: 'Défaut n° 1' })).toBeVisible();
  await user.press(screen.getByRole('button', { name: 'Retour' }));
  expect(screen.getByLabelText('Nom du projet')).toHaveDisplayValue('Les Tilleuls');
});

it('restores both forms after a kill during an edit of the opened defect', async () => {
  const app = await renderChangedForm();
  await tapNotification(app);
  await app.user.press(screen.getByRole('button', { name: /^Modifier/ }));
  await app.user.paste(screen.getByLabelText('Titre'), 'Rayure profonde');

  await killAndRelaunch(app);

  expect(screen.getByDisplayValue('Rayure profonde')).toBeVisible();
  expect(
    screen.getByDisplayValue('Les Tilleuls', { includeHiddenElements: true }),
  ).toBeOnTheScreen();
});

describe('while Save waits for a photo', () => {
  async function tapDuringSave() {
    const params = { projectId: defect.projectId, sourceDefectId: defect.defectId };
    const app = await renderScreen('DefectForm', params, { factory });
    let finishEncoding;
    app.adapters.imageEncoder.encodeJpeg.mockReturnValueOnce(
      new Promise((resolve) => (finishEncoding = resolve)),
    );
    await app.user.press(screen.getByRole('button', { name: 'Galerie' }));
    await app.user.press(screen.getByRole('button', { name: 'Enregistrer' }));
    await tapNotification(app);
    await act(async () => finishEncoding({ bytes: new Uint8Array(100), width: 200, height: 100 }));
    await screen.findByRole('heading', { name: 'Défaut n° 1' });
    return app;
  }

  it('opens the defect above the screen that follows the form', async () => {
    const { user } = await tapDuringSave();

    await user.press(screen.getByRole('button', { name: 'Retour' }));

    expect(screen.getByRole('heading', { name: /^Défaut n° 2/ })).toBeVisible();
  });

  it('does not reopen the saved form after a kill', async () => {
    await killAndRelaunch(await tapDuringSave());

    expect(screen.getByRole('heading', { name: 'Projets' })).toBeVisible();
  });
});

it('opens the defect only once an open sheet is closed', async () => {
  const app = await renderScreen('Settings', undefined, { factory });
  await app.user.press(screen.getByRole('button', { name: /^Langue/ }));

  await tapNotification(app);

  expect(screen.queryByRole('heading', { name: 'Défaut n° 1' })).toBeNull();
  await app.user.press(await screen.findByRole('button', { name: 'Fermer' }));
  expect(await screen.findByRole('heading', { name: 'Défaut n° 1' })).toBeVisible();
});

it('closes the camera to open the defect', async () => {
  const app = await renderScreen('ProjectForm', {}, { factory });
  await app.user.press(screen.getByRole('button', { name: 'Photo' }));
  await screen.findByTestId('Viewfinder');

  await tapNotification(app);

  expect(await screen.findByRole('heading', { name: 'Défaut n° 1' })).toBeVisible();
  expect(screen.queryByTestId('Viewfinder', { includeHiddenElements: true })).toBeNull();
});

it('says that the defect was deleted', async () => {
  const app = await renderScreen('Projects', undefined, { factory });

  await tapNotification(app, { ...DEFECT_TARGET, defect: { ...defect, defectId: 'deleted-id' } });

  expect(await screen.findByText('Ce défaut a été supprimé.')).toBeOnTheScreen();
});
