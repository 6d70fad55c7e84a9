import { screen } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

function renderUnitsTab(factory: ProjectFactory) {
  return renderScreen('ProjectHome', { projectId: factory.projectId }, { factory });
}

it('adds a suggested floor at its level', async () => {
  const { user, getTables } = await renderUnitsTab(new ProjectFactory());

  await user.press(screen.getByRole('button', { name: 'Ajouter un étage' }));
  await user.press(await screen.findByRole('button', { name: '2e étage' }));

  expect(Object.values(getTables().floor)).toMatchObject([{ label: '2e étage', order: 2 }]);
});

it('adds an apartment to the grid', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor');
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: /Ajouter un appartement/ }));
  await user.type(await screen.findByLabelText('Numéro de l’appartement'), 'A-12', {
    submitEditing: true,
  });

  expect(await screen.findByRole('button', { name: /A-12/ })).toBeVisible();
});

it('refuses a second apartment with the same label on a floor', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('unit', { label: 'A-11' });
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: 'Ajouter au bâtiment' }));
  await user.type(await screen.findByLabelText('Numéro de l’appartement'), 'a-11', {
    submitEditing: true,
  });

  expect(await screen.findByText('Ce nom existe déjà.')).toBeOnTheScreen();
});

it('opens the re-inspection from the count of reported fixes', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'fix_reported' });
  const { user } = await renderUnitsTab(factory);

  await user.press(screen.getByRole('button', { name: '1 correction à contrôler' }));

  expect(await screen.findByText('Contrôle des corrections')).toBeVisible();
});
