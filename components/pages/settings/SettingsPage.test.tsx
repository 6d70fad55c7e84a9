import { act, fireEventAsync, screen } from '@testing-library/react-native';

import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { pressButton } from '@/dev/testing/pressButton';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildSyncRoutes, createPullRoute } from '@/dev/testing/syncRoutes';
import { buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

it('shows a name that was edited offline', async () => {
  await renderScreen('Settings', undefined);
  await pressButton(TEST_USER.email);
  await fireEventAsync.changeText(await screen.findByLabelText('Prénom et nom'), 'Direction');

  await pressButton('Enregistrer');

  expect(await screen.findByText('Direction')).toBeOnTheScreen();
});

it('toggles the notifications from the text of their row', async () => {
  const { user } = await renderScreen('Settings', undefined);

  await user.press(screen.getByText('Notifications'));

  expect(screen.getByRole('switch')).not.toBeChecked();
});

it('opens the system settings when the notification permission is denied', async () => {
  const adapters = createMemoryAdapters();
  adapters.notificationPresenter.getPermission.mockResolvedValue('denied');
  await renderScreen('Settings', undefined, { adapters });

  await pressButton('Autoriser');

  expect(adapters.device.openSystemSettings).toHaveBeenCalled();
});

it('counts the unsent changes and files before signing out', async () => {
  const factory = new ProjectFactory();
  const photoKey = factory.createFile('jpg', new Uint8Array(10));
  const { store } = await renderScreen('Settings', undefined, { factory });
  const change = buildUpdate('project', factory.project, { photoKey });
  await act(() => store.dispatch(saveChanges([change], factory.files)));

  await pressButton('Se déconnecter');

  expect(await screen.findByRole('alert')).toHaveTextContent(
    '1 modification non envoyée 1 fichier non envoyé',
  );
});

it('counts the failed changes before signing out', async () => {
  const factory = new ProjectFactory();
  const routes = buildSyncRoutes(factory, 'validation_failed');
  const { store } = await renderScreen('Settings', undefined, { factory, routes });
  const change = buildUpdate('project', factory.project, { name: 'Villa' });
  await act(() => store.dispatch(saveChanges([change])));

  await pressButton('Se déconnecter');

  expect(await screen.findByText('1 envoi refusé par le serveur')).toBeOnTheScreen();
});

it('blocks the deletion of an account that owns a project', async () => {
  const factory = new ProjectFactory();
  const routes = { 'GET /changes': createPullRoute([], [factory.projectId]) };
  await renderScreen('Settings', undefined, { factory, routes });

  await pressButton('Supprimer le compte');

  expect(await screen.findByRole('button', { name: 'Supprimer mon compte' })).toBeDisabled();
  expect(screen.getByRole('button', { name: 'Transférer, Résidence du Lac' })).toBeOnTheScreen();
});

it('says that deleting the account needs a connection', async () => {
  await renderScreen('Settings', undefined);

  await pressButton('Supprimer le compte');

  expect(await screen.findByRole('alert')).toHaveTextContent(/nécessite une connexion/);
});

it('shows Sign-in once the deletion is confirmed', async () => {
  const routes = { 'GET /changes': createPullRoute([]), 'DELETE /me': () => [204] };
  await renderScreen('Settings', undefined, { routes });
  await pressButton('Supprimer le compte');
  await pressButton('Supprimer mon compte');

  await pressButton('Supprimer définitivement');

  expect(await screen.findByRole('heading', { name: 'Connexion' })).toBeOnTheScreen();
});
