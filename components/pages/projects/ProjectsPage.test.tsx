import { screen } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

it('shows the empty message without a project', async () => {
  await renderScreen('Projects', undefined);

  expect(screen.getByText('Créez votre premier projet')).toBeVisible();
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
