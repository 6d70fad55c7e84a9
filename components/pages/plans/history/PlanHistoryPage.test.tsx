import { screen } from '@testing-library/react-native';

import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { createPlan } from '@/dev/testing/planFactory';
import { getFittedPoint, layOutViewport, longPressPlan, tapPlan } from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

/** Revision A with one defect, and revision B, on which the drawing moved left by half a page. */
async function createRevisions(defectX = 0.75) {
  const factory = new ProjectFactory();
  const earlierPlan = await createPlan(factory, { isCurrent: false, scaleMetresPerUnit: 0.01 });
  const { id: planId, projectId, floorId } = earlierPlan;
  factory.createRecord('annotation', { kind: 'distance' });
  const defectId = factory.createRecord('defect', { planId, x: defectX, y: 0.25 }).id;
  await createPlan(factory, {
    revision: 'B',
    scaleMetresPerUnit: 0.02,
    alignmentTransform: [1, 0, 0, 1, 0.5, 0],
  });
  return { factory, projectId, floorId, planId, defectId };
}

describe('history', () => {
  it('opens from the Plans tab and lists the revisions newest first', async () => {
    const { factory, projectId } = await createRevisions();
    const { user } = await renderScreen('ProjectHome', { projectId }, { factory });
    await user.press(screen.getByText('Plans'));

    await user.press(await screen.findByRole('button', { name: /Historique/ }));

    const [firstCard, secondCard] = screen.getAllByRole('button', { name: /Indice/ });
    expect(firstCard).toHaveTextContent(/Indice B.*Actuel/);
    expect(secondCard).toHaveTextContent(/Indice A.*Remplacé.*1:28.*1 annotation/);
  });

  it('does not download an earlier revision to list it', async () => {
    const factory = new ProjectFactory();
    const { projectId, floorId } = factory.createRecord('plan', { isCurrent: false });
    await createPlan(factory, { revision: 'B' });
    const adapters = createMemoryAdapters();
    const downloadFile = jest.spyOn(adapters.fileSystem, 'downloadFile');

    await renderScreen('PlanHistory', { projectId, floorId }, { factory, adapters });

    expect(await screen.findByText('Se télécharge à l’ouverture')).toBeVisible();
    expect(downloadFile).not.toHaveBeenCalled();
  });
});

describe('earlier revision', () => {
  async function openEarlierRevision() {
    const { factory, projectId, planId } = await createRevisions();
    const context = await renderScreen('PlanRevision', { projectId, planId }, { factory });
    await layOutViewport();
    return context;
  }

  it('shows its measures at its own scale', async () => {
    await openEarlierRevision();

    expect(await screen.findByLabelText(/3\.00 m/)).toBeOnTheScreen();
  });

  it('ignores a long press', async () => {
    await openEarlierRevision();

    await longPressPlan(getFittedPoint(0.5, 0.75));

    expect(screen.queryByText('Nouveau défaut')).not.toBeOnTheScreen();
  });

  it('leads to the current revision', async () => {
    const { user } = await openEarlierRevision();

    await user.press(screen.getByRole('button', { name: 'Ouvrir l’indice B' }));

    expect(await screen.findByText(/^Indice B · 1 défaut/)).toBeVisible();
  });
});

describe('position card of a defect', () => {
  it('opens the earlier revision for a position outside the current page', async () => {
    const { factory, projectId, defectId } = await createRevisions(0.25);
    const { user } = await renderScreen('Defect', { projectId, defectId }, { factory });

    await user.press(screen.getByRole('button', { name: /Voir sur le plan/ }));

    expect(await screen.findByText('Plan remplacé')).toBeVisible();
  });

  it('returns to the viewer that opened the defect', async () => {
    const { factory, projectId, floorId } = await createRevisions();
    const { user } = await renderScreen('PlanViewer', { projectId, floorId }, { factory });
    await layOutViewport();
    await tapPlan(getFittedPoint(0.25, 0.25));
    await user.press(await screen.findByRole('button', { name: /Fissure/ }));

    await user.press(screen.getByRole('button', { name: /Voir sur le plan/ }));

    expect(screen.queryByText('Voir sur le plan', { includeHiddenElements: true })).toBeNull();
  });
});
