import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { BackHandler, Platform } from 'react-native';

import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildDeletion } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';
import type { StackParams } from '@/types/navigation';
import type { Defect, Unit } from '@/types/records';

const factory = new ProjectFactory();
const { projectId } = factory;
const painter = factory.createRecord('contractor', { language: 'de' });
const tiler = factory.createRecord('contractor', { company: 'Carrelage SA' });
const crack = factory.createRecord('defect', { title: 'Fissure', contractorId: painter.id });
factory.createRecord('defect', {
  title: 'Tache',
  contractorId: painter.id,
  status: 'fix_reported',
});
factory.createRecord('defect', { title: 'Rayure' });

async function renderList(params: Partial<StackParams['DefectList']> = {}) {
  const context = await renderScreen('DefectList', { projectId, ...params }, { factory });

  async function pressControl(role: 'button' | 'checkbox' | 'radio', name: string | RegExp) {
    await context.user.press(await screen.findByRole(role, { name, disabled: false }));
  }

  async function selectAll() {
    await pressControl('button', 'Sélectionner');
    await pressControl('button', 'Tout sélectionner');
  }

  async function saveHighPriority() {
    await pressControl('button', 'Changer la priorité');
    await pressControl('radio', 'Haute');
    await pressControl('button', /^Modifier/);
  }

  const listDefects = () =>
    Object.values(context.getTables().defect).sort((left, right) => left.number - right.number);
  return { ...context, pressControl, selectAll, saveHighPriority, listDefects };
}

it('opens with the filter of its preset', async () => {
  await renderList({ preset: 'unassigned' });

  expect(screen.getByText('1 défaut sur 3')).toBeVisible();
});

describe('a row', () => {
  async function renderRow(fields: Partial<Defect>, unitFields: Partial<Unit> = {}) {
    const rowFactory = new ProjectFactory();
    rowFactory.createRecord('unit', unitFields);
    rowFactory.createRecord('room', { name: 'Palier' });
    const params = { projectId: rowFactory.createRecord('defect', fields).projectId };
    await renderScreen('DefectList', params, { factory: rowFactory });
  }

  it('labels the flag of a high priority for screen readers', async () => {
    await renderRow({ priority: 'high' });

    expect(screen.getByRole('img', { name: 'Priorité haute' })).toBeVisible();
  });

  it('names a major severity', async () => {
    await renderRow({ severity: 'major' });

    expect(screen.getByText('Ouvert · Majeur')).toBeVisible();
  });

  it('names the floor of a defect in the common areas', async () => {
    await renderRow({}, { kind: 'floor' });

    expect(screen.getByText(/^1er étage · Palier/)).toBeVisible();
  });
});

it('leaves Android’s back button to a screen that opens above the selection', async () => {
  const { selectAll, adapters } = await renderList();
  const platform = jest.replaceProperty(Platform, 'OS', 'android');
  const subscription = { remove: jest.fn() };
  jest.spyOn(BackHandler, 'addEventListener').mockReturnValueOnce(subscription);
  await selectAll();
  platform.restore();
  const content = { userId: TEST_USER.id, defect: { projectId, defectId: crack.id } };

  await act(async () => adapters.notificationPresenter.tapNotification(content));

  expect(subscription.remove).toHaveBeenCalled();
});

it('offers to show all defects when none matches', async () => {
  const { pressControl } = await renderList({ contractorId: tiler.id });

  await pressControl('button', 'Tout afficher');

  expect(screen.getByText('3 défauts')).toBeVisible();
});

it('reassigns the filtered defects after warning of the reported fix', async () => {
  const { pressControl, selectAll, listDefects } = await renderList({ contractorId: painter.id });
  await selectAll();
  await pressControl('button', 'Changer l’entreprise');
  await pressControl('radio', /Carrelage SA/);
  await screen.findByText(/^1 défaut annoncé corrigé/);

  await pressControl('button', 'Modifier 2 défauts');

  expect(await screen.findByText('2 défauts modifiés')).toBeOnTheScreen();
  expect(listDefects().map(({ contractorId }) => contractorId)).toEqual([tiler.id, tiler.id, null]);
});

it('does not change a checked defect that the search hides', async () => {
  const { selectAll, saveHighPriority, listDefects } = await renderList();
  await selectAll();
  fireEvent.changeText(screen.getByLabelText('Numéro ou texte'), 'tache');

  await saveHighPriority();

  await screen.findByText('1 défaut modifié');
  expect(listDefects().map(({ priority }) => priority)).toEqual(['medium', 'high', 'medium']);
});

it('removes a deleted defect from the selection', async () => {
  const { selectAll, store } = await renderList();
  await selectAll();

  await act(() => store.dispatch(saveChanges([buildDeletion('defect', crack)])));

  expect(screen.getByRole('heading', { name: '2 sélectionnés' })).toBeVisible();
});

it('keeps the edit when the save fails', async () => {
  const { selectAll, saveHighPriority, adapters } = await renderList();
  await selectAll();
  simulateFullDisk(adapters);

  await saveHighPriority();

  await screen.findByText(FULL_DISK_MESSAGE);
  expect(screen.getByRole('button', { name: 'Modifier 3 défauts' })).toBeEnabled();
});

it('ends the selection and offers none when the project becomes read-only', async () => {
  const { selectAll, services } = await renderList();
  await selectAll();

  await act(() =>
    services
      .getWorkspace()
      .replica.commitMutation(() => ({ values: { readOnlyProjectIds: [projectId] } })),
  );

  expect(screen.getByRole('button', { name: 'Partager la liste' })).toBeVisible();
  expect(screen.queryByRole('button', { name: 'Sélectionner' })).not.toBeOnTheScreen();
});

it('shows the read-only notice when the project becomes read-only', async () => {
  const { services } = await renderList();

  await act(() =>
    services
      .getWorkspace()
      .replica.commitMutation(() => ({ values: { readOnlyProjectIds: [projectId] } })),
  );

  expect(screen.getByText(/^Lecture seule/)).toBeVisible();
});

it('shares the list in the language of the filtered contractor', async () => {
  const { pressControl, adapters } = await renderList({ contractorId: painter.id });
  await pressControl('button', 'Partager la liste');

  await pressControl('button', 'Partager le PDF');

  await waitFor(() =>
    expect(adapters.sharing.shareHtmlAsPdf.mock.lastCall?.[0]).toContain('2 Mängel'),
  );
});

describe('the filter sheet of 41 contractors', () => {
  const largeFactory = new ProjectFactory();
  largeFactory.createRecord('defect');
  for (let number = 1; number <= 41; number++) {
    largeFactory.createRecord('contractor', { company: `Maler ${number}` });
  }

  async function openSheet() {
    const params = { projectId: largeFactory.projectId };
    const { user } = await renderScreen('DefectList', params, { factory: largeFactory });
    await user.press(screen.getByRole('button', { name: 'Entreprise' }));
    return screen.findByLabelText('Rechercher');
  }

  it('mounts one page of options', async () => {
    await openSheet();

    expect(screen.getAllByText(/^Maler/)).toHaveLength(20);
  });

  it('lists a selected option of a later page first', async () => {
    const { projectId, tables } = largeFactory;
    const contractor = Object.values(tables.contractor).find(
      ({ company }) => company === 'Maler 41',
    );
    const params = { projectId, contractorId: contractor?.id };
    const { user } = await renderScreen('DefectList', params, { factory: largeFactory });

    await user.press(screen.getByRole('button', { name: 'Maler 41' }));

    expect((await screen.findAllByRole('checkbox', { name: /^Maler/ }))[0]).toBeChecked();
  });

  it('finds an option of a later page', async () => {
    fireEvent.changeText(await openSheet(), 'maler 41');

    expect(screen.getByText(/^Maler/)).toHaveTextContent('Maler 41');
  });
});
