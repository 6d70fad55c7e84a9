import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { renderAsync, screen, userEvent, waitFor } from '@testing-library/react-native';

import { AppProviders } from '@/app/AppProviders';
import { buildAlignment, matchPoint } from '@/dev/testing/alignmentFactory';
import { createTestStore } from '@/dev/testing/createTestStore';
import { buildPlanFile, createPlan } from '@/dev/testing/planFactory';
import {
  dragHandle,
  getFittedPoint,
  layOutViewport,
  pinchPlan,
  tapPlan,
  VIEWPORT_CENTER,
} from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import type { Plan } from '@/types/records';

import { RevisionReview } from './RevisionReview';

const FIT_BUTTON_LABEL = 'Afficher tout le plan';

const Stack = createNativeStackNavigator();
const user = userEvent.setup();
let factory: ProjectFactory;
let previousPlan: Plan;

beforeEach(async () => {
  factory = new ProjectFactory();
  previousPlan = await createPlan(factory, { scaleMetresPerUnit: 0.01 });
  factory.createRecord('defect', { planId: previousPlan.id, x: 0.25, y: 0.75 });
});

async function renderReview({ isLaidOut = true } = {}) {
  const { bytes, ...pageSize } = await buildPlanFile();
  const pdfKey = factory.createFile('pdf', bytes);
  const { adapters, store } = await createTestStore({ factory });
  const onConfirm = jest.fn();
  await renderAsync(
    <AppProviders adapters={adapters} store={store}>
      <NavigationContainer>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Screen name="PlanImport">
            {() => (
              <RevisionReview
                previousPlan={previousPlan}
                nextPage={{ projectId: factory.projectId, pdfKey, ...pageSize }}
                isSaving={false}
                onConfirm={onConfirm}
                onCancel={jest.fn()}
              />
            )}
          </Stack.Screen>
        </Stack.Navigator>
      </NavigationContainer>
    </AppProviders>,
  );
  if (isLaidOut) await layOutViewport();
  return { onConfirm };
}

/** Also lays out the plan that the button may show. */
async function pressButton(name: string, role = 'button') {
  await user.press(await screen.findByRole(role, { name }));
  await layOutViewport();
}

/** Waits for the zoom on the point. */
async function tapPosition(x: number, y: number) {
  await waitFor(() => expect(screen.queryByLabelText(FIT_BUTTON_LABEL)).not.toBeOnTheScreen());
  await tapPlan(getFittedPoint(x, y));
  await screen.findByLabelText(FIT_BUTTON_LABEL);
}

async function markPoint(x: number, y: number) {
  await tapPosition(x, y);
  await pressButton('Suivant');
}

/** Marks a shift of a quarter of the page to the right, and stays on the last step. */
async function markShift(startButtonName = 'Non, aligner') {
  await pressButton(startButtonName);
  await markPoint(0.125, 0.25);
  await markPoint(0.5, 0.25);
  await markPoint(0.375, 0.25);
  await tapPosition(0.75, 0.25);
}

function getMarkerPoint() {
  const [x, y] = screen.getByLabelText(/^Défaut .*1/).props.matrix.slice(4);
  return { x, y };
}

it('names the floor and both revisions', async () => {
  await renderReview();

  expect(screen.getByRole('heading', { name: '1er étage' })).toBeVisible();
  expect(screen.getByText('L’indice B remplace l’indice A')).toBeVisible();
});

it('shows the markers and the annotations on the new page', async () => {
  factory.createRecord('annotation', { kind: 'distance' });

  await renderReview();

  expect(getMarkerPoint()).toEqual(getFittedPoint(0.25, 0.75));
  expect(screen.getByLabelText(/3\.00 m/)).toBeOnTheScreen();
});

it.each([
  ['Oui, confirmer', true],
  ['Importer sans échelle ni annotations', false],
])('reports the decision "%s"', async (buttonName, shouldCarryOver) => {
  const { onConfirm } = await renderReview();

  await pressButton(buttonName);

  expect(onConfirm).toHaveBeenCalledWith({
    previousPlanId: previousPlan.id,
    alignment: null,
    shouldCarryOver,
  });
});

it('accepts no confirmation before the new page is drawn', async () => {
  await renderReview({ isLaidOut: false });

  expect(screen.getByRole('button', { name: 'Oui, confirmer' })).toBeDisabled();
});

it('keeps the zoom when the other revision is shown', async () => {
  await renderReview();
  await pressButton('Ancien · A', 'radio');
  await pinchPlan(2);
  const zoomedPoint = getMarkerPoint();

  await pressButton('Nouveau · B', 'radio');

  expect(zoomedPoint).not.toEqual(getFittedPoint(0.25, 0.75));
  await waitFor(() => expect(getMarkerPoint()).toEqual(matchPoint(zoomedPoint)));
});

describe('alignment', () => {
  it('returns to the review with the markers moved', async () => {
    await renderReview();
    await markShift();

    await pressButton('Voir le résultat');

    expect(getMarkerPoint()).toEqual(matchPoint(getFittedPoint(0.5, 0.75)));
  });

  it('reports the four points, with one dragged to the top edge', async () => {
    const { onConfirm } = await renderReview();
    await markShift();
    await dragHandle(VIEWPORT_CENTER, { ...VIEWPORT_CENTER, y: 0 });
    await pressButton('Voir le résultat');

    await pressButton('Oui, confirmer');

    const alignment = buildAlignment([0.125, 0.25, 0.5, 0.25], [0.375, 0.25, 0.75, 0]);
    expect(onConfirm).toHaveBeenCalledWith(expect.objectContaining({ alignment }));
  });

  it('refuses a second point close to the first', async () => {
    await renderReview();
    await pressButton('Non, aligner');
    await markPoint(0.5, 0.5);

    await tapPosition(0.55, 0.5);

    expect(screen.getByRole('alert')).toHaveTextContent(/trop proches/);
    expect(screen.getByRole('button', { name: 'Suivant' })).toBeDisabled();
  });

  it('asks before the review is left with marked points', async () => {
    await renderReview();
    await pressButton('Non, aligner');
    await tapPlan(getFittedPoint(0.5, 0.5));
    await pressButton('Retour');

    await user.press(screen.getByRole('button', { name: 'Retour' }));

    expect(await screen.findByText(/Abandonner l’alignement/)).toBeOnTheScreen();
  });

  it('keeps a point after going back to the review', async () => {
    await renderReview();
    await pressButton('Non, aligner');
    await tapPlan(getFittedPoint(0.5, 0.5));
    await pressButton('Retour');

    await pressButton('Non, aligner');

    expect(screen.getByRole('img', { name: 'Poignée du point 1' })).toBeOnTheScreen();
  });
});

it('realigns the markers of a saved revision from the viewer', async () => {
  previousPlan.isCurrent = false;
  const { projectId, floorId } = await createPlan(factory, { revision: 'B' });
  await renderScreen('PlanViewer', { projectId, floorId }, { factory });
  await pressButton('Options du plan');
  await markShift('Réaligner les défauts');

  await pressButton('Voir le résultat');

  expect(getMarkerPoint()).toEqual(matchPoint(getFittedPoint(0.5, 0.75)));
});
