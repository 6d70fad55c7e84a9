import { act, screen, waitFor } from '@testing-library/react-native';
import { BackHandler, Platform } from 'react-native';

import type { MockRoutes } from '@/dev/testing/mockServer';
import { createPlan } from '@/dev/testing/planFactory';
import {
  dragHandle,
  getFittedPoint,
  layOutViewport,
  longPressPlan,
  panPlan,
  pinchPlan,
  tapPlan,
  VIEWPORT_CENTER,
} from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import { buildPullRoutes } from '@/dev/testing/syncRoutes';
import { buildCreation } from '@/domain/changes';
import { saveChanges, syncRecords } from '@/services/redux/thunks/records';
import type { Defect } from '@/types/records';

import { DefectFormPage } from '../../defectForm/DefectFormPage';

let factory: ProjectFactory;
let planId: string;

beforeEach(async () => {
  factory = new ProjectFactory();
  planId = (await createPlan(factory)).id;
});

function placeDefect(fields: Partial<Defect> = {}) {
  return factory.createRecord('defect', { planId, x: 0.5, y: 0.5, ...fields });
}

/** The drawing lies a quarter of the page further left than on revision A. */
function createShiftedRevision() {
  return factory.createRecord('plan', {
    ...factory.tables.plan[planId],
    id: 'revision-b',
    revision: 'B',
    alignmentTransform: [1, 0, 0, 1, 0.25, 0],
  });
}

async function renderViewer(params = {}, routes?: MockRoutes) {
  const { projectId, floorId } = factory.tables.plan[planId];
  const context = await renderScreen(
    'PlanViewer',
    { projectId, floorId, ...params },
    { factory, routes },
  );
  await layOutViewport();
  return context;
}

function getButton(name: string | RegExp) {
  return screen.getByRole('button', { name });
}

/** Returns the function that presses Android's back button. */
function spyOnBackButton() {
  const backHandlers = new Set<() => boolean>();
  const spy = jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, handler) => {
    backHandlers.add(handler);
    return { remove: () => backHandlers.delete(handler) };
  });
  return async () => {
    spy.mockRestore();
    await act(async () => [...backHandlers].reverse().some((handler) => handler()));
  };
}

async function openDefectForm(point: { x: number; y: number }) {
  await longPressPlan(point);
  return screen.UNSAFE_queryByType(DefectFormPage)?.props;
}

it('says that the plan is not downloaded while offline', async () => {
  const { projectId, floorId } = factory.createRecord('plan', { revision: 'B' });

  await renderScreen('PlanViewer', { projectId, floorId }, { factory });

  expect(await screen.findByText('Plan pas encore téléchargé')).toBeVisible();
});

it('brings a marker back into view when its defect shows itself on the plan', async () => {
  const { user } = await renderViewer({ defectId: placeDefect().id });
  await panPlan({ x: 310, y: 100 }, { x: 10, y: 100 });
  await waitFor(() => expect(screen.getAllByLabelText('Défaut n° 1, Ouvert')).toHaveLength(1));
  await user.press(getButton('Voir le détail'));

  await user.press(getButton(/Voir sur le plan/));

  // The card has a marker too.
  await waitFor(() => expect(screen.getAllByLabelText('Défaut n° 1, Ouvert')).toHaveLength(2));
});

if (Platform.OS === 'android') {
  it('closes a tapped marker’s card on back', async () => {
    placeDefect();
    const pressBack = spyOnBackButton();
    await renderViewer();
    await tapPlan(VIEWPORT_CENTER);

    await pressBack();

    expect(screen.queryByRole('button', { name: 'Déplacer' })).toBeNull();
    expect(screen.getByLabelText('Défaut n° 1, Ouvert')).toBeOnTheScreen();
  });
}

describe('long press', () => {
  it('opens the defect form with the position after a pinch and a pan', async () => {
    const { adapters } = await renderViewer();
    await pinchPlan(4, { x: 83, y: 250 });
    await panPlan({ x: 310, y: 100 }, { x: 10, y: 200 });

    const formParams = await openDefectForm({ x: 83, y: 250 });

    expect(formParams.position).toEqual({ planId, x: 0.5, y: 0.625 });
    expect(adapters.device.playHaptic).toHaveBeenCalledWith('impact');
  });

  it('gives the form the unit of the walk-through on another floor', async () => {
    const { id: unitId } = factory.createRecord('unit');
    factory.createRecord('floor', { label: 'Sous-sol' });
    const basementPlan = await createPlan(factory);
    const { user } = await renderViewer({ unitId });
    await user.press(getButton(/A-11 · 1er étage/));
    await user.press(await screen.findByRole('radio', { name: /Sous-sol/ }));
    await layOutViewport();

    const formParams = await openDefectForm(VIEWPORT_CENTER);

    expect(formParams).toMatchObject({ unitId, position: { planId: basementPlan.id } });
  });
});

describe('clusters', () => {
  it('zooms in on a tap until the markers separate', async () => {
    placeDefect();
    placeDefect({ x: 0.52 });
    await renderViewer();

    await tapPlan(VIEWPORT_CENTER);

    expect(await screen.findByLabelText('Défaut n° 2, Ouvert')).toBeOnTheScreen();
    expect(screen.queryByLabelText('Groupe de 2 défauts')).toBeNull();
  });

  it('lists markers that cannot separate, and raises the card of the chosen one', async () => {
    placeDefect();
    placeDefect({ title: 'Tache', status: 'fix_reported' });
    const { user } = await renderViewer();
    await tapPlan(VIEWPORT_CENTER);

    await user.press(await screen.findByRole('button', { name: /Tache/ }));

    expect(getButton('Contrôler')).toBeOnTheScreen();
  });
});

describe('filters', () => {
  it('shows every marker again from the notice that none matches', async () => {
    placeDefect();
    const { user } = await renderViewer();
    await user.press(screen.getByRole('checkbox', { name: 'Clos 0' }));

    await user.press(getButton('Tout afficher'));

    expect(screen.getByLabelText('Défaut n° 1, Ouvert')).toBeOnTheScreen();
  });

  it('says on the card of defectId that a filter hides its marker', async () => {
    const { user } = await renderViewer({ defectId: placeDefect().id });

    await user.press(screen.getByRole('checkbox', { name: 'Clos 0' }));

    expect(screen.getByText('Masqué par les filtres')).toBeOnTheScreen();
  });

  it('shows a defect created under a filter that it does not match', async () => {
    const { roomId, projectId, title } = placeDefect();
    const { user, store } = await renderViewer();
    await user.press(screen.getByRole('checkbox', { name: 'Clos 0' }));
    const fields = { roomId, title, planId, x: 0.2, y: 0.2, createdAt: new Date().toISOString() };

    await act(() =>
      store.dispatch(saveChanges([buildCreation('defect', projectId, fields, { number: 2 })])),
    );

    expect(screen.getByLabelText('Défaut n° 2*, Ouvert')).toBeOnTheScreen();
    expect(screen.getByText('Indice A · 1 défaut sur 2 affiché')).toBeOnTheScreen();
  });
});

describe('moving a marker', () => {
  it('saves the plan on which it was dragged, although a revision arrived since', async () => {
    const { id } = placeDefect();
    const { user, store, getTables } = await renderViewer({}, buildPullRoutes(factory));
    await tapPlan(VIEWPORT_CENTER);
    await user.press(getButton('Déplacer'));
    await dragHandle(VIEWPORT_CENTER, getFittedPoint(0.75, 0.25));
    createShiftedRevision();
    await act(() => store.dispatch(syncRecords()));
    await screen.findByText(/^Indice B/);

    await user.press(getButton('Placer ici'));

    expect(getTables().defect[id]).toMatchObject({ planId, x: 0.75, y: 0.25 });
  });

  it('renders no other marker again during a drag', async () => {
    placeDefect({ x: 0.4 });
    const { user } = await renderViewer({ defectId: placeDefect().id });
    await user.press(getButton('Déplacer'));
    // Each render creates a new array.
    const { matrix } = screen.getByLabelText('Défaut n° 1, Ouvert').props;

    await dragHandle(VIEWPORT_CENTER, { x: 200, y: 150 });

    expect(getButton('Placer ici')).toBeEnabled();
    expect(screen.getByLabelText('Défaut n° 1, Ouvert').props.matrix).toBe(matrix);
  });

  it('ends the undo of an earlier annotation', async () => {
    placeDefect();
    const { user } = await renderViewer();
    await user.press(screen.getByLabelText('Flèche'));
    await tapPlan(getFittedPoint(0.1, 0.1));
    await tapPlan(getFittedPoint(0.9, 0.1));
    await user.press(getButton('Enregistrer'));
    await user.press(getButton('Fermer l’outil'));
    await tapPlan(VIEWPORT_CENTER);
    await user.press(getButton('Déplacer'));
    await tapPlan(getFittedPoint(0.25, 0.5));

    await user.press(getButton('Placer ici'));

    expect(screen.queryByLabelText('Annuler la dernière action')).not.toBeOnTheScreen();
  });

  it('asks before the back button drops a moved marker', async () => {
    const pressBack = spyOnBackButton();
    await renderViewer({ defectId: placeDefect().id });
    await longPressPlan(VIEWPORT_CENTER);
    await tapPlan({ x: 60, y: 120 });

    await pressBack();

    expect(await screen.findByRole('button', { name: 'Continuer la saisie' })).toBeOnTheScreen();
  });

  it('keeps the move open when it cannot be saved', async () => {
    const { user, adapters } = await renderViewer({ defectId: placeDefect().id });
    await longPressPlan(VIEWPORT_CENTER);
    await tapPlan({ x: 60, y: 120 });
    simulateFullDisk(adapters);

    await user.press(getButton('Placer ici'));

    expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
    expect(getButton('Placer ici')).toBeEnabled();
  });

  it('places a defect from outside the page on the current revision', async () => {
    const { id } = placeDefect({ x: 0.1 });
    const revision = createShiftedRevision();
    const { user, getTables } = await renderViewer();
    await user.press(getButton('1 défaut hors de la feuille'));
    await user.press(await screen.findByRole('button', { name: 'Replacer' }));
    await tapPlan(getFittedPoint(0.25, 0.5));

    await user.press(getButton('Placer ici'));

    expect(getTables().defect[id]).toMatchObject({ planId: revision.id, x: 0.25, y: 0.5 });
  });

  it('is not offered in a read-only project', async () => {
    const { services } = await renderViewer({ defectId: placeDefect().id });
    const values = { readOnlyProjectIds: [factory.projectId] };

    await act(() => services.getWorkspace().replica.commitMutation(() => ({ values })));

    expect(getButton(/Fissure/)).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Déplacer' })).toBeNull();
  });
});
