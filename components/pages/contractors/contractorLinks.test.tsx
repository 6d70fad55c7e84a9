import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';

import { createNotice, createRecipient } from '@/dev/testing/noticeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildPushRoutes } from '@/dev/testing/syncRoutes';

let factory: ProjectFactory;
beforeEach(() => {
  factory = new ProjectFactory();
});

function openContractor({ id: contractorId, projectId }, routes = undefined) {
  return renderScreen('ContractorForm', { projectId, contractorId }, { factory, routes });
}

/** Opens the mail to all on a server that mails once per notice id. */
async function openSending({ lostResponseCount = 0 } = {}) {
  const { projectId } = factory;
  const noticesById = new Map();
  const routes = buildPushRoutes(factory);
  let requestCount = 0;
  routes[`POST /projects/${projectId}/defect-notices`] = ({ body }) => {
    const notices = body.notices.map((fields) => createNotice(factory, [], fields));
    for (const notice of notices) noticesById.set(notice.id, notice);
    requestCount += 1;
    return requestCount > lostResponseCount ? [200, { notices, skipped: [] }] : [504];
  };
  const context = await renderScreen('NoticeSending', { projectId }, { factory, routes });
  const listMailedIds = () => [...noticesById.values()].map(({ contractorId }) => contractorId);
  return { ...context, listMailedIds };
}

it('offers only a new link after a revocation', async () => {
  const { contractor } = createRecipient(factory);
  const revokedContractor = { ...contractor, linkActive: false, rowVersion: 99 };
  const { user } = await openContractor(contractor, {
    ...buildPushRoutes(factory),
    [`POST /contractors/${contractor.id}/revoke-link`]: () => [200, revokedContractor],
  });
  await user.press(screen.getByRole('button', { name: 'Révoquer le lien' }));

  await user.press(await screen.findByRole('button', { name: 'Révoquer' }));

  expect(await screen.findByRole('button', { name: 'Créer un nouveau lien' })).toBeVisible();
  expect(screen.queryByRole('button', { name: /Partager|Envoyer/ })).toBeNull();
});

it('says that a revocation without a connection is not confirmed', async () => {
  const { user } = await openContractor(createRecipient(factory).contractor);
  await user.press(screen.getByRole('button', { name: 'Révoquer le lien' }));

  await user.press(await screen.findByRole('button', { name: 'Révoquer' }));

  expect(await screen.findByText('Révocation non confirmée')).toBeOnTheScreen();
});

it('saves an address that was just typed before it shows the recipient', async () => {
  const { user } = await openContractor(createRecipient(factory, { email: null }).contractor);
  await user.paste(screen.getByLabelText('E-mail de contact'), 'chef@peinture.example');

  await user.press(screen.getByRole('button', { name: 'Enregistrer et envoyer' }));

  expect(await screen.findByRole('checkbox', { name: /chef@peinture.example/ })).toBeChecked();
});

it('shows the due date that a notice listed, not the present one', async () => {
  const { contractor, defect } = createRecipient(factory, {}, { dueDate: '2027-02-12' });
  createNotice(factory, [{ ...defect, dueDate: '2027-01-29' }]);
  const { user } = await openContractor(contractor);

  await user.press(screen.getByRole('button', { name: /Liste · 1 défaut/ }));

  expect(await screen.findByText('29.01.2027')).toBeOnTheScreen();
});

it('does not mail a contractor that was unticked', async () => {
  const { contractor } = createRecipient(factory);
  createRecipient(factory, { company: 'Elektro AG' });
  const { user, listMailedIds } = await openSending();
  await user.press(screen.getByRole('checkbox', { name: /Elektro AG/ }));

  await user.press(screen.getByRole('button', { name: 'Envoyer 1 e-mail' }));

  await screen.findByText('1 e-mail envoyé');
  expect(listMailedIds()).toEqual([contractor.id]);
});

it('leaves a contractor unticked that has been sent everything', async () => {
  createNotice(factory, [createRecipient(factory).defect]);

  await openSending();

  expect(screen.getByRole('checkbox', { name: /rien de nouveau/ })).not.toBeChecked();
});

it('marks and ticks a contractor whose latest notice failed', async () => {
  const { defect } = createRecipient(factory);
  createNotice(factory, [defect], { createdAt: '2027-01-07T12:00:00Z' });
  createNotice(factory, [defect], { createdAt: '2027-01-08T12:00:00Z', status: 'failed' });

  await openSending();

  expect(screen.getByRole('checkbox', { name: /08\.01\.2027/ })).toBeChecked();
  expect(screen.queryByText(/rien de nouveau/)).toBeNull();
});

describe('when the server skips every contractor', () => {
  async function sendToSkippedContractor() {
    const { id: contractorId, projectId } = createRecipient(factory).contractor;
    const response = { notices: [], skipped: [{ contractorId, reason: 'link_revoked' }] };
    const routes = buildPushRoutes(factory);
    routes[`POST /projects/${projectId}/defect-notices`] = () => [200, response];
    const context = await renderScreen('NoticeSending', { projectId }, { factory, routes });
    await context.user.press(screen.getByRole('button', { name: 'Envoyer 1 e-mail' }));
    return { ...context, row: await screen.findByRole('button', { name: /Lien révoqué/ }) };
  }

  it('opens the contractor of a row', async () => {
    const { user, row } = await sendToSkippedContractor();

    await user.press(row);

    expect(screen.getByLabelText('E-mail de contact')).toBeVisible();
  });

  it('plays no success haptic', async () => {
    const { adapters } = await sendToSkippedContractor();

    expect(adapters.device.playHaptic).not.toHaveBeenCalledWith('success');
  });
});

it('mails once when the request is repeated after a lost response', async () => {
  const { contractor } = createRecipient(factory);
  const { user, listMailedIds } = await openSending({ lostResponseCount: 1 });
  await user.press(screen.getByRole('button', { name: 'Envoyer 1 e-mail' }));
  await screen.findByText('Envoi non confirmé');

  await user.press(screen.getByRole('button', { name: 'Envoyer 1 e-mail' }));

  await screen.findByText('1 e-mail envoyé');
  expect(listMailedIds()).toEqual([contractor.id]);
});

it('saves the reminder switch with the project form', async () => {
  const { projectId } = factory;
  const { user, getTables } = await renderScreen('ProjectForm', { projectId }, { factory });
  await fireEventAsync(screen.getByLabelText('Rappels automatiques'), 'valueChange', true);

  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await waitFor(() => expect(getTables().project[projectId].isReminderEnabled).toBe(true));
});
