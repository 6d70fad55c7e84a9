import { act, screen, type userEvent, waitFor } from '@testing-library/react-native';

import { COLLEAGUE, createJoinedProject, createOwnedProject } from '@/dev/testing/memberFactory';
import type { MockRoutes } from '@/dev/testing/mockServer';
import type { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildSyncRoutes } from '@/dev/testing/syncRoutes';
import { buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

function openMembers(factory: ProjectFactory, routes?: MockRoutes) {
  return renderScreen('Members', { projectId: factory.projectId }, { factory, routes });
}

async function submitInvitation(user: ReturnType<typeof userEvent.setup>, email: string) {
  await user.press(screen.getByRole('button', { name: 'Ajouter un collègue' }));
  await user.paste(await screen.findByLabelText('Adresse e-mail'), email);
  await user.press(screen.getByRole('button', { name: 'Inviter' }));
}

it.each([
  ['an invalid address', 'site..office@firm.example', 'Saisissez une adresse e-mail valide.'],
  ['an existing member', COLLEAGUE.email, 'Cette adresse figure déjà dans la liste.'],
])('shows an inline error for %s', async (_, email, expectedMessage) => {
  const { user } = await openMembers(createOwnedProject().factory);

  await submitInvitation(user, email);

  expect(await screen.findByText(expectedMessage)).toBeOnTheScreen();
});

it('marks an invitation that the server refused', async () => {
  const { factory } = createOwnedProject();
  const { user } = await openMembers(factory, buildSyncRoutes(factory, 'invitation_limit_reached'));

  await submitInvitation(user, 'new@firm.example');

  expect(await screen.findByText('Refusé par le serveur')).toBeOnTheScreen();
});

it('removes a colleague offline after a confirmation', async () => {
  const { factory, colleague } = createOwnedProject();
  const { user, getTables } = await openMembers(factory);
  await user.press(screen.getByRole('button', { name: /Atelier Nord/ }));
  await user.press(await screen.findByRole('button', { name: 'Retirer du projet' }));

  await user.press(await screen.findByRole('button', { name: 'Retirer' }));

  await waitFor(() => expect(getTables().project_member[colleague.id]).toBeUndefined());
});

it('disables the transfer while offline', async () => {
  const { user } = await openMembers(createOwnedProject().factory);
  await user.press(screen.getByRole('button', { name: /Atelier Nord/ }));

  await user.press(await screen.findByRole('button', { name: 'Transférer le projet' }));

  expect(await screen.findByRole('button', { name: 'Transférer' })).toBeDisabled();
});

it('offers a colleague no action on the members', async () => {
  await openMembers(createJoinedProject().factory);

  expect(screen.getByText(COLLEAGUE.name)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /Atelier Nord|Ajouter/ })).not.toBeOnTheScreen();
});

it('warns a colleague who leaves with unsent work', async () => {
  const { factory } = createJoinedProject();
  const { user, store } = await openMembers(factory);
  const change = buildUpdate('project', factory.project, { name: 'Villa' });
  await act(() => store.dispatch(saveChanges([change])));

  await user.press(screen.getByRole('button', { name: 'Quitter le projet' }));

  expect(await screen.findByText(/^1 modification ou fichier n’a pas/)).toBeOnTheScreen();
});
