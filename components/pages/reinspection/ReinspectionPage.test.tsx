import { act, fireEvent, screen } from '@testing-library/react-native';
import { AccessibilityInfo, AppState } from 'react-native';

import { createDispute } from '@/dev/testing/disputeFactory';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { UNDO_TIMEOUT_MS } from '@/services/sync/pausedActions';

import { INPUT_DELAY_MS } from './useIsInputDelayed';

const UNDO_LABEL = /^Annuler le contrôle/;

let factory: ProjectFactory;

// A slow machine would otherwise reach the end of the undo timeout.
beforeEach(() => {
  jest.useFakeTimers({ now: new Date('2027-01-08T09:00+01:00') });
  factory = new ProjectFactory();
  createFixedDefect('Fissure');
});
afterEach(() => jest.useRealTimers());

/** The defect has its title as id. */
function createFixedDefect(title: string) {
  const contractorId = factory.createRecord('contractor').id;
  factory.createRecord('defect', { id: title, title, contractorId, status: 'fix_reported' });
  factory.createRecord('fix_report', { note: 'Repeint' });
}

function openReinspection(params = {}) {
  return renderScreen('Reinspection', { projectId: factory.projectId, ...params }, { factory });
}

async function pressControl(name: string | RegExp, role = 'button', delayMs = INPUT_DELAY_MS) {
  await act(() => jest.advanceTimersByTimeAsync(delayMs));
  // Without a layout, a sheet never finishes closing, so an earlier one can match too.
  fireEvent.press(screen.getAllByRole(role, { name }).at(-1));
  await act(() => jest.advanceTimersByTimeAsync(0));
}

async function addPhoto() {
  await pressControl(/Photo du contrôle/);
  await pressControl('Galerie');
}

it('ignores the second tap of a double tap on the next defect', async () => {
  createFixedDefect('Tache');
  const { getTables } = await openReinspection();

  await pressControl('Conforme');
  await pressControl('Conforme', 'button', INPUT_DELAY_MS - 1);

  expect(screen.getByText('Tache')).toBeVisible();
  expect(getTables().defect).toMatchObject({
    Fissure: { status: 'compliant', closureReason: 'fixed' },
    Tache: { status: 'fix_reported' },
  });
});

it('restores the photo, the reason and the due date of an undone last result', async () => {
  const { getTables } = await openReinspection();
  await addPhoto();
  await pressControl('Non conforme');
  await pressControl('Encore visible', 'checkbox');
  await pressControl('Dans 7 jours', 'radio');
  await pressControl('Déclarer non conforme');

  await pressControl(UNDO_LABEL);
  await pressControl(/^Motif/);
  await pressControl('Déclarer non conforme');

  expect(getTables().defect.Fissure).toMatchObject({
    status: 'noncompliant',
    reinspectionNote: 'Encore visible',
    dueDate: '2027-01-15',
  });
  const photos = Object.values(getTables().photo);
  expect(photos.filter(({ role }) => role === 'reinspect')).toHaveLength(1);
});

describe('two undos after the screen was left', () => {
  beforeEach(async () => {
    createFixedDefect('Tache');
    await openReinspection();
    await pressControl('Non conforme');
    await pressControl('Encore visible', 'checkbox');
    await pressControl('Déclarer non conforme');
    await pressControl('Conforme');
    await pressControl('Terminer');
    await pressControl(UNDO_LABEL);
    await pressControl(UNDO_LABEL);
  });

  it('return to the first defect with its input', () => {
    expect(screen.getByRole('button', { name: 'Encore visible' })).toBeVisible();
  });

  it('offer the second defect after the first', async () => {
    await pressControl('Conforme');

    expect(await screen.findByText('Tache')).toBeVisible();
  });
});

describe('a result given on the defect screen', () => {
  async function markCompliant() {
    const params = { projectId: factory.projectId, defectId: 'Fissure' };
    const context = await renderScreen('Defect', params, { factory });
    await pressControl('Déclarer conforme');
    await pressControl('Oui, c’est conforme');
    return context;
  }

  it('is announced with its undo button', async () => {
    await markCompliant();

    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      expect.stringContaining('Conforme. Bouton Annuler'),
    );
  });

  it('can be undone', async () => {
    const { getTables } = await markCompliant();

    await pressControl(UNDO_LABEL);

    expect(getTables().defect.Fissure.status).toBe('fix_reported');
  });

  it('leaves the screen of another defect open when it is undone', async () => {
    createFixedDefect('Tache');
    const { notificationPresenter } = (await markCompliant()).adapters;
    const defect = { projectId: factory.projectId, defectId: 'Tache' };
    await act(async () => notificationPresenter.tapNotification({ userId: TEST_USER.id, defect }));

    await pressControl(UNDO_LABEL);
    await pressControl('Retour');

    expect(screen.getByText('Tache')).toBeVisible();
  });
});

it('ends the pause of a result whose write ends in the background', async () => {
  const { services } = await openReinspection();
  const { currentState } = AppState;
  AppState.currentState = 'background';

  await pressControl('Conforme').finally(() => (AppState.currentState = currentState));

  expect(services.getWorkspace().replica.pausedIds.size).toBe(0);
});

it('drops the photo of a defect that a colleague closed, on moving on', async () => {
  const { services } = await openReinspection();
  await addPhoto();
  const record = { ...factory.tables.defect.Fissure, status: 'compliant', rowVersion: 99 } as const;
  await act(() =>
    services.getWorkspace().replica.saveConfirmedRecords([{ entity: 'defect', record }]),
  );

  await pressControl('Suivant');
  await pressControl('Terminer');

  expect(screen.queryByText('Contrôle des corrections')).not.toBeOnTheScreen();
});

it('names the defect whose input would be lost on leaving', async () => {
  createFixedDefect('Tache');
  await openReinspection();
  await pressControl('Conforme');
  await addPhoto();

  await pressControl('Retour');

  expect(screen.getByText(/^Vos résultats sont enregistrés.*défaut n°\s2 /)).toBeVisible();
});

it('reassigns a disputed defect without blocking its result', async () => {
  const { defect } = createDispute(factory);
  factory.createRecord('contractor', { company: 'Platten AG' });
  await openReinspection({ defectId: defect.id });
  await pressControl('Réattribuer');

  await pressControl(/Platten AG/, 'radio');

  expect(screen.getByRole('button', { name: 'Conforme' })).toBeEnabled();
});

it('keeps the reason and shows an error when the write fails', async () => {
  const { adapters } = await openReinspection();
  await pressControl('Non conforme');
  fireEvent.changeText(await screen.findByLabelText(/^Remarque/), 'Côté fenêtre');
  simulateFullDisk(adapters);
  jest.spyOn(console, 'warn').mockImplementation(() => undefined);

  await pressControl('Déclarer non conforme');

  expect(screen.getByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByLabelText(/^Remarque/)).toHaveDisplayValue('Côté fenêtre');
});

it('reopens on the same defect with its photo after a kill', async () => {
  createFixedDefect('Tache');
  const context = await openReinspection();
  await pressControl('Passer');
  await addPhoto();

  await killAndRelaunch(context);

  expect(screen.getByText('Tache')).toBeVisible();
  expect(screen.getByRole('button', { name: /Retirer/ })).toBeVisible();
});

it('keeps the progress after a kill between two defects', async () => {
  createFixedDefect('Tache');
  const context = await openReinspection();
  await pressControl('Conforme');
  await act(() => jest.advanceTimersByTimeAsync(UNDO_TIMEOUT_MS));

  await killAndRelaunch(context);

  expect(screen.getByText(/^2 sur 2/)).toBeVisible();
});

describe('a fix that arrives meanwhile', () => {
  beforeEach(async () => {
    const { replica } = (await openReinspection()).services.getWorkspace();
    const record = factory.createRecord('fix_report', { note: 'Refait' });
    await act(() => replica.saveConfirmedRecords([{ entity: 'fix_report', record }]));
  });

  it('blocks the result and leaves the earlier fix on screen', async () => {
    await pressControl('Conforme');

    expect(screen.getByText(/Repeint/)).toBeVisible();
  });

  it('can be given a result once it is shown', async () => {
    await pressControl('Afficher');

    expect(screen.getByText(/Refait/)).toBeVisible();
    expect(screen.getByRole('button', { name: 'Conforme' })).toBeEnabled();
  });
});

it('closes a defect as a duplicate, with a note', async () => {
  const { getTables } = await openReinspection();
  await pressControl('Clore sans correction');
  await pressControl(/^Doublon/, 'radio');
  fireEvent.changeText(screen.getByLabelText(/^Remarque/), 'Voir 12');

  await pressControl('Clore le défaut');

  expect(getTables().defect.Fissure).toMatchObject({
    status: 'compliant',
    closureReason: 'duplicate',
    reinspectionNote: 'Voir 12',
  });
});

it('goes from an apartment’s walk-through to the next apartment', async () => {
  const [unitId] = Object.keys(factory.tables.unit);
  factory.createRecord('unit', { label: 'A-12' });
  factory.createRecord('room');
  factory.createRecord('defect', { title: 'Tache' });
  await renderScreen('WalkThrough', { projectId: factory.projectId, unitId }, { factory });
  await pressControl(/à contrôler$|^Contrôle des corrections$/);
  await pressControl('Conforme');

  await pressControl(/^Continuer.*A-12/);

  expect(screen.getByText('Tache')).toBeVisible();
});

it('offers a skipped defect again at the end', async () => {
  await openReinspection();
  await pressControl('Passer');

  await pressControl(/^Reste à contrôler/);

  expect(screen.getByText('Fissure')).toBeVisible();
});
