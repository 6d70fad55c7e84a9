import { screen, waitFor, within } from '@testing-library/react-native';

import { TEST_API_URL } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildPickedFile } from '@/dev/testing/spreadsheetFactory';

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
  await user.press(screen.getByRole('button', { name: /Échafaudages/ }));

  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await waitFor(() =>
    expect(Object.values(getTables().contractor)).toMatchObject([
      { company: 'Ponteggi SA', cfcCode: '211.1', email: null },
    ]),
  );
});

it('adds a usual trade without typing', async () => {
  const { user } = await openContractorForm();

  await user.press(screen.getByRole('button', { name: '285.1 Peinture intérieure' }));

  expect(screen.getByRole('button', { name: 'Retirer le code 285.1' })).toBeVisible();
});

describe('a duplicate name', () => {
  async function enterDuplicateName() {
    const factory = new ProjectFactory();
    const { projectId } = factory.createRecord('contractor', { company: 'Peinture du Léman SA' });
    const context = await renderScreen('ContractorForm', { projectId }, { factory });
    await context.user.paste(screen.getByLabelText('Raison sociale'), 'peinture du leman sa');
    return context;
  }

  it('shows a warning', async () => {
    await enterDuplicateName();

    expect(screen.getByText(/^Une entreprise de ce nom existe déjà/)).toBeVisible();
  });

  it('does not block the save', async () => {
    const { user, getTables } = await enterDuplicateName();
    await user.paste(screen.getByLabelText('Code CFC'), '227.1');

    await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

    await waitFor(() => expect(Object.values(getTables().contractor)).toHaveLength(2));
  });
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
  await openContractorForm({ rowVersion: 0, linkActive: false });

  expect(screen.getByRole('button', { name: 'Partager le lien' })).toBeDisabled();
});

it('saves a code that is typed and not confirmed', async () => {
  const { user, getTables } = await openContractorForm({ cfcCode: '285.1' });
  await user.paste(screen.getByLabelText('Code CFC'), '299.9');

  await user.press(screen.getByRole('button', { name: 'Enregistrer' }));

  await waitFor(() =>
    expect(Object.values(getTables().contractor)).toMatchObject([
      { cfcCode: '285.1', additionalCfcCodes: ['299.9'] },
    ]),
  );
});

it('deletes a contractor without asking about its unsaved edit', async () => {
  const { user, getTables } = await openContractorForm({});
  await user.paste(screen.getByLabelText('Téléphone'), '021');
  await user.press(screen.getByRole('button', { name: 'Supprimer l’entreprise' }));

  await user.press(await screen.findByRole('button', { name: 'Supprimer' }));

  await waitFor(() => expect(getTables().contractor).toEqual({}));
  expect(screen.getByText('Résidence du Lac')).toBeVisible();
});

it('gives the reason why a contractor with a defect cannot be deleted', async () => {
  const factory = new ProjectFactory();
  const { id: contractorId, projectId } = factory.createRecord('contractor');
  factory.createRecord('defect', { contractorId });
  const { user } = await renderScreen('ContractorForm', { projectId, contractorId }, { factory });

  await user.press(screen.getByRole('button', { name: 'Supprimer l’entreprise' }));

  expect(await screen.findByText(/^1 défaut lui est attribué/)).toBeOnTheScreen();
});

describe('import', () => {
  async function previewFile(text: string) {
    const factory = new ProjectFactory();
    const { projectId } = factory.createRecord('contractor', {
      company: 'Peinture SA',
      cfcCode: '285',
    });
    const context = await renderScreen(
      'ContractorImport',
      { projectId, source: 'file' },
      { factory },
    );
    context.adapters.pickers.pickSpreadsheet.mockResolvedValue(buildPickedFile(text));
    await context.user.press(screen.getByRole('button', { name: 'Choisir un fichier' }));
    return context;
  }

  it('opens from the menu above a long list', async () => {
    const factory = new ProjectFactory();
    for (let index = 0; index < 7; index++) factory.createRecord('contractor');
    const { projectId } = factory;
    const { user } = await renderScreen('ProjectHome', { projectId }, { factory });
    await user.press(screen.getByText('Entreprises'));
    const name = 'Ajouter plusieurs entreprises';
    await user.press(screen.getByRole('button', { name }));
    await screen.findByRole('heading', { name });
    // The button and the sheet have the same label.
    const menu = within(screen.getAllByLabelText(name).at(-1)!);

    await user.press(menu.getByRole('button', { name: 'Importer une liste' }));

    expect(await screen.findByRole('button', { name: 'Choisir un fichier' })).toBeOnTheScreen();
  });

  it('adds only the contractors that the project lacks', async () => {
    const { user, getTables } = await previewFile('CFC;Firma\n285;Peinture SA\n232;Bär AG');

    await user.press(await screen.findByRole('button', { name: 'Ajouter 1 entreprise' }));

    await screen.findByText('1 entreprise ajoutée');
    expect(Object.values(getTables().contractor)).toMatchObject([
      { company: 'Peinture SA' },
      { company: 'Bär AG' },
    ]);
  });

  it('completes a present contractor with the code that the preview shows', async () => {
    const { user, getTables } = await previewFile('CFC;Firma\n285;Peinture SA\n271;Peinture SA');
    expect(await screen.findByRole('checkbox', { name: /\+\s271/ })).toBeChecked();

    await user.press(screen.getByRole('button', { name: 'Compléter 1 entreprise' }));

    await screen.findByText('1 entreprise complétée');
    expect(Object.values(getTables().contractor)).toMatchObject([{ additionalCfcCodes: ['271'] }]);
  });

  it('names a bad row and its cause', async () => {
    await previewFile('CFC;Firma\n\n;Bär AG');

    expect(await screen.findByText('Ligne 3 · Bär AG')).toBeOnTheScreen();
    expect(screen.getByText(/^Le code CFC manque/)).toBeOnTheScreen();
  });

  it('keeps the preview when the disk is full', async () => {
    const { user, adapters } = await previewFile('CFC;Firma\n232;Bär AG');
    simulateFullDisk(adapters);

    await user.press(await screen.findByRole('button', { name: 'Ajouter 1 entreprise' }));

    expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Ajouter 1 entreprise' })).toBeEnabled();
  });

  it('copies the selected contractor from another project', async () => {
    const source = new ProjectFactory({ name: 'Les Pins' });
    source.createRecord('contractor', { company: 'Bär AG' });
    source.createRecord('contractor', { company: 'Rey SA' });
    const factory = new ProjectFactory();
    factory.records.push(...source.records);
    const params = { projectId: factory.projectId, source: 'project' } as const;
    const { user, getTables } = await renderScreen('ContractorImport', params, { factory });
    await user.press(screen.getByRole('button', { name: /Les Pins/ }));
    await user.press(await screen.findByRole('checkbox', { name: /Bär AG/ }));

    await user.press(screen.getByRole('button', { name: 'Ajouter 1 entreprise' }));

    await screen.findByText('1 entreprise ajoutée');
    expect(Object.values(getTables().contractor)).toMatchObject([{ company: 'Bär AG' }]);
  });
});
