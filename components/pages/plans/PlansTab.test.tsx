import { screen } from '@testing-library/react-native';

import { buildPickedDocument, buildSourcePdf, createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

async function openPlansTab(factory: ProjectFactory) {
  const context = await renderScreen('ProjectHome', { projectId: factory.projectId }, { factory });
  await context.user.press(screen.getByText('Plans'));
  return context;
}

it('opens the file picker from the empty state', async () => {
  const { user, adapters } = await openPlansTab(new ProjectFactory());

  await user.press(screen.getByRole('button', { name: 'Importer des plans' }));

  expect(adapters.pickers.pickPdf).toHaveBeenCalledTimes(1);
});

it('imports a page for the pressed floor without a plan', async () => {
  const factory = new ProjectFactory();
  await createPlan(factory);
  for (const label of ['Attique', 'Combles']) factory.createRecord('floor', { label });
  const { user, adapters } = await openPlansTab(factory);
  adapters.pickers.pickPdf.mockResolvedValue(buildPickedDocument(await buildSourcePdf()));

  await user.press(await screen.findByRole('button', { name: 'Attique' }));

  expect(await screen.findByRole('button', { name: /^Page 1/ })).toHaveTextContent(/Attique/);
});

it('shows one card per floor, with its current revision and the defects of all revisions', async () => {
  const factory = new ProjectFactory();
  const { id: planId } = await createPlan(factory, { isCurrent: false });
  await createPlan(factory, { revision: 'B' });
  factory.createRecord('defect', { planId, x: 0.5, y: 0.5 });

  await openPlansTab(factory);

  expect(await screen.findByRole('button', { name: /Indice/ })).toHaveTextContent(
    /Indice B.*1 ouvert/,
  );
});
