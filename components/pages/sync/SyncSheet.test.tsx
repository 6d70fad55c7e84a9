import { act, screen } from '@testing-library/react-native';

import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildCreation, buildDeletion } from '@/domain/changes';
import { setConnectionStatus } from '@/services/redux/slices/sync';
import { selectTotalQueueCounts } from '@/services/redux/syncSelectors';
import { type AccountMutation, AccountStorage } from '@/services/storage/accountStorage';
import type { StackParams } from '@/types/navigation';
import type { PendingChange } from '@/types/sync';

// With real timers, a sheet's backdrop updates its state outside `act`.
jest.useFakeTimers();

const factory = new ProjectFactory();
const { projectId } = factory;
const unit = factory.createRecord('unit');
const report = factory.createRecord('report');
const failedRoom: PendingChange = {
  ...buildCreation('room', projectId, { unitId: unit.id, name: 'Atelier' }),
  id: 1,
  attempts: 1,
  errorCode: 'validation_failed',
};
const failedDefect: PendingChange = {
  ...buildCreation(
    'defect',
    projectId,
    { roomId: failedRoom.entityId, title: 'Tache', createdAt: report.createdAt },
    { number: 12 },
  ),
  id: 2,
  attempts: 1,
  errorCode: 'parent_missing',
};
const failedEntries = { changes: [failedRoom, failedDefect] };

/** Starts the app at the screen `name`, on a device that has stored `mutation`. */
async function openScreen<Name extends keyof StackParams>(
  name: Name,
  params: StackParams[Name],
  mutation: AccountMutation = { saved: failedEntries },
) {
  const adapters = createMemoryAdapters();
  await new AccountStorage(adapters, TEST_USER.id).writeMutation(mutation);
  const context = await renderScreen(name, params, { factory, adapters });
  return {
    ...context,
    pressButton: async (label: string | RegExp) =>
      context.user.press(await screen.findByRole('button', { name: label })),
    getQueueCounts: () => selectTotalQueueCounts(context.store.getState()),
  };
}

async function openSyncSheet(mutation?: AccountMutation) {
  const context = await openScreen('Projects', undefined, mutation);
  await context.pressButton(/^Synchronisation de/);
  return context;
}

describe('the sync sheet', () => {
  it('queues only the retried change again', async () => {
    const { pressButton, getQueueCounts } = await openSyncSheet();

    await pressButton(/^Réessayer.*Nouveau défaut 12\*/);

    expect(getQueueCounts()).toMatchObject({ pendingChangeCount: 1, failedCount: 1 });
  });

  it('queues every failed change again on "Retry all"', async () => {
    const { pressButton, getQueueCounts } = await openSyncSheet();

    await pressButton('Tout réessayer');

    expect(getQueueCounts()).toMatchObject({ pendingChangeCount: 2, failedCount: 0 });
  });

  it('says what is discarded together with a change', async () => {
    const { pressButton } = await openSyncSheet();

    await pressButton(/^Abandonner.*Nouvelle pièce/);

    expect(await screen.findByLabelText(/^Abandonner cet envoi/)).toHaveTextContent(
      /1 envoi qui en dépend.*Nouveau défaut 12\*/,
    );
  });

  it('discards a change after the confirmation', async () => {
    const { pressButton, getQueueCounts } = await openSyncSheet();
    await pressButton(/^Abandonner.*Nouveau défaut/);

    await pressButton('Abandonner définitivement');

    expect(getQueueCounts()).toMatchObject({ pendingChangeCount: 0, failedCount: 1 });
  });

  it('renders only the first 20 of 500 failed changes', async () => {
    const changes = Array.from({ length: 500 }, (_, index) => ({
      ...buildDeletion('unit', unit),
      id: index + 1,
      attempts: 1,
      errorCode: 'record_in_use' as const,
    }));

    await openSyncSheet({ saved: { changes } });

    expect(await screen.findAllByText(/^Suppression de l’appartement/)).toHaveLength(20);
  });

  it('opens sign-in when the session has expired', async () => {
    const { pressButton, store } = await openSyncSheet({});
    act(() => void store.dispatch(setConnectionStatus('unauthorized')));

    await pressButton('Se reconnecter');

    expect(store.getState().session.isSignInOpen).toBe(true);
  });
});

it('shows on the page of a defect why it was refused', async () => {
  await openScreen('Defect', { projectId, defectId: failedDefect.entityId });

  expect(screen.getByText(/dépend d’un élément que le serveur n’a pas/)).toBeVisible();
});

describe('a number change', () => {
  const defect = factory.createRecord('defect', { number: 5 });
  const numberChanges = [
    { projectId, defectId: defect.id, previousNumber: 3, wasProvisional: true, number: 5 },
  ];

  async function openNumberChanges() {
    const context = await openScreen('ProjectHome', { projectId }, { values: { numberChanges } });
    await context.pressButton('Voir');
    return context;
  }

  it('is announced when it arrives, without the stored ones', async () => {
    const mutation = { saved: failedEntries, values: { numberChanges } };
    const { services } = await openScreen('Projects', undefined, mutation);
    const { replica } = services.getWorkspace();
    const record = { ...defect, id: failedDefect.entityId, number: 14 };

    await act(() => replica.saveConfirmedRecords([{ entity: 'defect', record }]));

    expect(screen.getByText('Le défaut n° 12* devient le n° 14.')).toBeOnTheScreen();
  });

  it('opens its defect', async () => {
    const { pressButton } = await openNumberChanges();

    await pressButton(/n° 3\* devient le n° 5/);

    expect(await screen.findByText('Défaut n° 5')).toBeOnTheScreen();
  });

  it('leaves the project home when it is dismissed', async () => {
    const { pressButton } = await openNumberChanges();

    await pressButton('J’ai pris note');

    expect(screen.queryByText('Voir')).not.toBeOnTheScreen();
  });
});

describe('a project whose access has ended', () => {
  const mutation = { saved: failedEntries, values: { readOnlyProjectIds: [projectId] } };

  it('leaves the device after a confirmed discard', async () => {
    const { pressButton } = await openScreen('ProjectHome', { projectId }, mutation);
    await pressButton('Abandonner le projet');

    await pressButton('Abandonner définitivement');

    expect(await screen.findByText('Créez votre premier projet')).toBeOnTheScreen();
  });

  it('shows its walk-through without the controls that add', async () => {
    await openScreen('WalkThrough', { projectId, unitId: unit.id }, mutation);

    expect(screen.getByText('Tache')).toBeVisible();
    expect(screen.queryByText('Défaut')).not.toBeOnTheScreen();
    expect(screen.queryByLabelText('Pièce')).not.toBeOnTheScreen();
  });

  it('disables the editor of a draft report', async () => {
    await openScreen('ReportEditor', { projectId, reportId: report.id }, mutation);

    expect(screen.getByRole('radio', { name: /^Reçu avec défauts/ })).toBeDisabled();
  });
});
