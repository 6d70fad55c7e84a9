import { screen } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { createDraft } from '@/dev/testing/reportFactory';

// With real timers, a sheet's backdrop updates its state outside `act`.
jest.useFakeTimers();

async function renderReportsTab(factory: ProjectFactory) {
  const { user } = await renderScreen('ProjectHome', { projectId: factory.projectId }, { factory });
  await user.press(screen.getByLabelText('PV'));
  return user;
}

it('opens a new draft from the empty state', async () => {
  const user = await renderReportsTab(new ProjectFactory());

  await user.press(screen.getByRole('button', { name: 'Nouveau procès-verbal' }));
  await user.press(await screen.findByRole('button', { name: /PV de réception/ }));

  expect(await screen.findByText('Brouillon · version 1')).toBeVisible();
});

it('lists a report with its scope, status, date and version', async () => {
  const factory = new ProjectFactory();
  createDraft(factory, { status: 'signed', scopeUnitId: factory.createRecord('unit').id });

  await renderReportsTab(factory);

  expect(screen.getByRole('button', { name: /Appartement A-11/ })).toHaveTextContent(
    /Signé.*08\.01\.2027 · version 1/,
  );
});

it('creates the report of an apartment from its walk-through', async () => {
  const factory = new ProjectFactory();
  const { id: unitId, projectId } = factory.createRecord('unit');
  const { user, getTables } = await renderScreen('WalkThrough', { projectId, unitId }, { factory });

  await user.press(screen.getByRole('button', { name: 'PV' }));

  expect(await screen.findByText('Brouillon · version 1')).toBeVisible();
  expect(Object.values(getTables().report)).toMatchObject([{ scopeUnitId: unitId }]);
});
