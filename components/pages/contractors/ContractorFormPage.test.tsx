import { screen, waitFor } from '@testing-library/react-native';

import { TEST_API_URL } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

function openContractorForm(fields?: object) {
  const factory = new ProjectFactory();
  const contractorId = fields && factory.createRecord('contractor', fields).id;
  return renderScreen(
    'ContractorForm',
    { projectId: factory.projectId, contractorId },
    { factory },
  );
}

it('saves a contractor with a code found by trade', async () => {
  const { user, getTables } = await openContractorForm();
  await user.paste(screen.getByLabelText('Raison sociale'), ' Ponteggi SA ');
  await user.paste(screen.getByLabelText('Code CFC'), 'échafaud');
  await user.press(screen.getByRole('radio', { name: /Échafaudages/ }));

  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await waitFor(() =>
    expect(Object.values(getTables().contractor)).toMatchObject([
      { company: 'Ponteggi SA', cfcCode: '211.1', email: null },
    ]),
  );
});

it('refuses search text as a code', async () => {
  const { user } = await openContractorForm();
  await user.paste(screen.getByLabelText('Code CFC'), 'peint');

  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  expect(await screen.findByText(/^Choisissez dans la liste/)).toBeVisible();
});

it('shares the link in the language of the contractor', async () => {
  const { user, adapters } = await openContractorForm({ language: 'de', linkToken: 'abc' });

  await user.press(screen.getByRole('button', { name: 'Partager le lien' }));

  expect(adapters.sharing.shareText).toHaveBeenCalledWith(
    expect.stringMatching(new RegExp(`^Guten Tag.*${TEST_API_URL}/c/abc$`, 's')),
  );
});

it('disables sharing until the server has issued the link', async () => {
  await openContractorForm({ linkActive: false });

  expect(screen.getByRole('button', { name: 'Partager le lien' })).toBeDisabled();
});
