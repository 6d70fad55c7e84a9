import { act, fireEventAsync, screen } from '@testing-library/react-native';

import { createPlan } from '@/dev/testing/planFactory';
import {
  dragHandle,
  getFittedPoint,
  layOutViewport,
  pinchPlan,
  tapPlan,
} from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import type { Annotation } from '@/types/records';

/** The page then measures 6 × 4 m. */
const SCALE = 0.01;

/** An annotation's default points span the middle half of the page's width. */
async function renderViewer(scaleMetresPerUnit: number | null, annotation?: Partial<Annotation>) {
  const factory = new ProjectFactory();
  const plan = await createPlan(factory, { scaleMetresPerUnit });
  if (annotation) factory.createRecord('annotation', annotation);
  const { projectId, floorId } = plan;
  const context = await renderScreen('PlanViewer', { projectId, floorId }, { factory });
  await layOutViewport();
  return {
    ...context,
    plan,
    replica: context.services.getWorkspace().replica,
    listSavedAnnotations: () => Object.values(context.getTables().annotation),
  };
}

async function tapPositions(...points: Annotation['points']) {
  for (const [x, y] of points) await tapPlan(getFittedPoint(x, y));
}

/** Of two buttons with the same name, the last is that of the open sheet. */
async function pressButton(name: string) {
  await fireEventAsync.press((await screen.findAllByRole('button', { name })).at(-1));
}

async function drawLine(toolName: string) {
  await pressButton(toolName);
  await tapPositions([0.25, 0.25], [0.75, 0.25]);
}

async function submitField(label: string, text: string) {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
  await pressButton('Enregistrer');
}

async function submitLength(text: string) {
  await pressButton('Saisir la longueur');
  await submitField('Longueur réelle en mètres', text);
}

it('leads from a disabled measure tool through the scale and back to that tool', async () => {
  await renderViewer(null);
  await pressButton('Surface, échelle requise');
  expect(screen.getByText('Ce plan n’a pas d’échelle')).toBeOnTheScreen();

  await drawLine('Définir l’échelle');
  await submitLength('3,00');
  await tapPositions([0, 0], [1, 0], [1, 1]);

  expect(screen.getByText('12.00 m²')).toBeOnTheScreen();
});

it('refuses a length of zero and keeps it in the field', async () => {
  await renderViewer(null);
  await drawLine('Échelle');

  await submitLength('0');

  expect(await screen.findByText('La longueur doit être supérieure à zéro.')).toBeOnTheScreen();
  expect(screen.getByDisplayValue('0')).toBeOnTheScreen();
});

it('recomputes a measure when the scale changes', async () => {
  await renderViewer(SCALE, { kind: 'distance', value: 3 });
  await drawLine('Échelle');

  await submitLength('7.5');

  expect(await screen.findByLabelText('Distance · 7.50 m')).toBeOnTheScreen();
});

it('keeps the first point through a zoom in mid-drawing', async () => {
  await renderViewer(SCALE);
  await pressButton('Distance');
  await tapPositions([0.25, 0.5]);

  await pinchPlan(2);
  await tapPositions([1, 0.5]);

  expect(screen.getByText('3.00 m')).toBeOnTheScreen();
});

it('zooms in to keep a point above the panel that would cover it', async () => {
  await renderViewer(SCALE);
  await pressButton('Distance');
  await tapPositions([0.5, 0.75]);

  await fireEventAsync(screen.getByText('Touchez le point d’arrivée.'), 'layout', {
    nativeEvent: { layout: { height: 150 } },
  });

  expect(await screen.findByLabelText('Afficher tout le plan')).toBeOnTheScreen();
});

it('saves the dragged end of a selected distance', async () => {
  await renderViewer(SCALE, { kind: 'distance' });
  await tapPositions([0.5, 0.5]);

  await dragHandle(getFittedPoint(0.75, 0.5), getFittedPoint(1, 0.5));
  await pressButton('Enregistrer');

  expect(await screen.findByLabelText('Distance · 4.50 m')).toBeOnTheScreen();
});

it('gives a self-crossing polygon a message and no area', async () => {
  await renderViewer(SCALE);
  await pressButton('Surface');

  await tapPositions([0, 0], [1, 0], [0, 1], [0.8, 1]);

  expect(screen.getByText('Le contour se croise')).toBeOnTheScreen();
  expect(screen.queryByText(/m²/)).toBeNull();
  expect(screen.getByRole('button', { name: 'Enregistrer' })).toBeDisabled();
});

it('saves a text at the tapped position', async () => {
  const { listSavedAnnotations } = await renderViewer(null);
  await pressButton('Texte');
  await tapPositions([0.5, 0.25]);

  await submitField('Votre texte', ' <b>Gaine</b> 🚧 ');

  expect(listSavedAnnotations()).toMatchObject([
    { points: [[0.5, 0.25]], text: '<b>Gaine</b> 🚧' },
  ]);
});

it('undoes a deletion', async () => {
  await renderViewer(SCALE, { kind: 'distance' });
  await tapPositions([0.5, 0.5]);
  await pressButton('Supprimer');
  expect(screen.queryByLabelText('Distance · 3.00 m')).toBeNull();

  await pressButton('Annuler la dernière action');

  expect(await screen.findByLabelText('Distance · 3.00 m')).toBeOnTheScreen();
});

it.each([
  ['Texte', /^Abandonner ce tracé/],
  ['Retour', /^Quitter sans enregistrer/],
])('asks before the button %s discards a drawing', async (buttonName, expectedTitle) => {
  await renderViewer(null);
  await drawLine('Flèche');

  await pressButton(buttonName);

  expect(await screen.findByRole('heading', { name: expectedTitle })).toBeOnTheScreen();
});

it('keeps the drawing when it cannot be stored', async () => {
  const { adapters } = await renderViewer(SCALE);
  await drawLine('Distance');
  simulateFullDisk(adapters);

  await pressButton('Enregistrer');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByText('3.00 m')).toBeOnTheScreen();
});

it('asks for the points again when a new revision arrives in mid-drawing', async () => {
  const { plan, replica } = await renderViewer(null);
  await drawLine('Flèche');
  const record = { ...plan, id: 'next-plan-id', revision: 'B' };

  await act(() =>
    replica.commitMutation(() => ({ saved: { records: [{ entity: 'plan', record }] } })),
  );

  expect(screen.getByText(/^L’indice B vient de remplacer le plan/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Enregistrer' })).toBeNull();
});

it('shows annotations but no tools in a read-only project', async () => {
  const { plan, replica } = await renderViewer(SCALE, { kind: 'distance' });
  const values = { readOnlyProjectIds: [plan.projectId] };
  await act(() => replica.commitMutation(() => ({ values })));

  await tapPositions([0.5, 0.5]);

  expect(screen.getByLabelText('Distance · 3.00 m')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /Flèche|Supprimer/ })).toBeNull();
});
