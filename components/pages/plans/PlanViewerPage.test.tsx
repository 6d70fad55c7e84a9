import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { View } from 'react-native';

import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { createPlan } from '@/dev/testing/planFactory';
import {
  doubleTapPlan,
  layOutViewport,
  longPressPlan,
  panPlan,
  pinchPlan,
  tapPlan,
  VIEWPORT_CENTER,
} from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

import { DefectFormPage } from '../defectForm/DefectFormPage';

let factory: ProjectFactory;
let planId: string;

beforeEach(async () => {
  factory = new ProjectFactory();
  planId = (await createPlan(factory)).id;
});

async function renderViewer(params = {}, adapters = createMemoryAdapters()) {
  const { projectId, floorId } = factory.tables.plan[planId];
  const context = await renderScreen(
    'PlanViewer',
    { projectId, floorId, ...params },
    { factory, adapters },
  );
  await layOutViewport();
  return context;
}

async function openDefectForm(point: { x: number; y: number }) {
  await longPressPlan(point);
  return screen.UNSAFE_queryByType(DefectFormPage)?.props;
}

describe('long press', () => {
  it('opens the defect form with the position and the unit', async () => {
    const { id: unitId } = factory.createRecord('unit');
    const { adapters } = await renderViewer({ unitId });

    const formParams = await openDefectForm({ x: 83, y: 250 });

    expect(formParams).toMatchObject({ unitId, position: { planId, x: 0.25, y: 0.75 } });
    expect(adapters.device.playHaptic).toHaveBeenCalledWith('impact');
  });

  it('accounts for a preceding pinch and pan', async () => {
    await renderViewer();
    await pinchPlan(4, { x: 83, y: 250 });
    await panPlan({ x: 310, y: 100 }, { x: 10, y: 200 });

    const formParams = await openDefectForm({ x: 83, y: 250 });

    expect(formParams.position).toEqual({ planId, x: 0.5, y: 0.625 });
  });

  it('does nothing outside the page', async () => {
    await renderViewer();

    expect(await openDefectForm({ x: 158, y: 50 })).toBeUndefined();
  });
});

describe('markers', () => {
  it('shows a hint while the plan has no defect', async () => {
    await renderViewer();

    expect(screen.getByText('Placez le premier défaut')).toBeOnTheScreen();
  });

  it('raises the card of the marker nearest to a tap', async () => {
    factory.createRecord('defect', { planId, x: 0.5, y: 0.5, title: 'Fissure' });
    factory.createRecord('defect', { planId, x: 0.55, y: 0.5, title: 'Tache' });
    await renderViewer();

    await tapPlan({ x: 160, y: 200 });

    expect(screen.getByRole('button', { name: /Fissure/ })).toBeOnTheScreen();
  });

  it('draws only the markers in view after a double tap', async () => {
    factory.createRecord('defect', { planId, x: 0.5, y: 0.5 });
    factory.createRecord('defect', { planId, x: 0.9, y: 0.5 });
    await renderViewer();

    await doubleTapPlan(VIEWPORT_CENTER);

    await waitFor(() =>
      expect(screen.queryByLabelText('Défaut n° 2, Ouvert')).not.toBeOnTheScreen(),
    );
    expect(screen.getByLabelText('Défaut n° 1, Ouvert')).toBeOnTheScreen();
  });

  it('opens zoomed on defectId with its card', async () => {
    const { id: defectId } = factory.createRecord('defect', { planId, x: 0.2, y: 0.5 });
    factory.createRecord('defect', { planId, x: 0.9, y: 0.5 });

    await renderViewer({ defectId });

    expect(screen.getByRole('button', { name: /Fissure/ })).toBeOnTheScreen();
    expect(screen.queryByLabelText('Défaut n° 2, Ouvert')).toBeNull();
  });
});

describe('rendering', () => {
  const listPageViews = () => screen.getAllByTestId('PdfPageView');

  async function renderViewerWithManualLoading() {
    const adapters = createMemoryAdapters();
    adapters.pdfViews.PdfPageView = function PdfPageView(props) {
      return <View testID="PdfPageView" {...props} />;
    };
    return renderViewer({}, adapters);
  }

  it('starts no detail render while another is in flight', async () => {
    await renderViewerWithManualLoading();
    await fireEventAsync(listPageViews()[0], 'load');
    const expectedUris = listPageViews().map(({ props }) => props.uri);

    await pinchPlan(2);

    expect(listPageViews().map(({ props }) => props.uri)).toEqual(expectedUris);
  });

  it('keeps the previous detail layer until the next one is drawn', async () => {
    await renderViewerWithManualLoading();
    await fireEventAsync(listPageViews()[0], 'load');
    await fireEventAsync(listPageViews()[1], 'load');
    await pinchPlan(2);
    const [baseUri, , nextUri] = listPageViews().map(({ props }) => props.uri);

    await fireEventAsync(listPageViews()[2], 'load');

    expect(listPageViews().map(({ props }) => props.uri)).toEqual([baseUri, nextUri]);
  });

  it('renders again on retry after a render error', async () => {
    const { user } = await renderViewerWithManualLoading();
    await fireEventAsync(listPageViews()[0], 'error', new Error('Insufficient memory'));

    await user.press(screen.getByRole('button', { name: 'Réessayer' }));

    await layOutViewport();
    expect(listPageViews()).toHaveLength(1);
  });

  it('says that the plan is not downloaded while offline', async () => {
    const { projectId, floorId } = factory.createRecord('plan', { revision: 'B' });

    await renderScreen('PlanViewer', { projectId, floorId }, { factory });

    expect(await screen.findByText('Plan pas encore téléchargé')).toBeVisible();
  });
});
