import { fireEventAsync, renderAsync, screen, waitFor } from '@testing-library/react-native';
import { View } from 'react-native';

import { AppProviders } from '@/app/AppProviders';
import { createTestStore } from '@/dev/testing/createTestStore';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { createPlan } from '@/dev/testing/planFactory';
import {
  doubleTapPlan,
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
import { GRIP_OFFSET } from '@/domain/planHandles';

import { PlanViewport } from './PlanViewport';

const FIT_SCALE = 0.5;

async function renderViewport(props = {}, adapters = createMemoryAdapters()) {
  const factory = new ProjectFactory();
  const plan = await createPlan(factory);
  const { store } = await createTestStore({ isSignedIn: true, factory, adapters });
  const onLongPress = jest.fn();
  const renderOverlay = jest.fn();
  await renderAsync(
    <AppProviders adapters={adapters} store={store}>
      <PlanViewport {...{ plan, onLongPress, renderOverlay }} {...props} />
    </AppProviders>,
  );
  await layOutViewport();

  return {
    async getLongPressPosition(point) {
      await longPressPlan(point);
      return onLongPress.mock.lastCall?.[0];
    },
    waitForRegion: (expectedRegion) =>
      waitFor(() => expect(renderOverlay.mock.lastCall[0].region).toMatchObject(expectedRegion)),
  };
}

describe('gestures', () => {
  it('keeps the page position under the fingers during a pinch', async () => {
    const { getLongPressPosition } = await renderViewport();
    const focalPoint = getFittedPoint(0.25, 0.75);

    await pinchPlan(4, focalPoint);

    expect(await getLongPressPosition(focalPoint)).toEqual({ x: 0.25, y: 0.75 });
  });

  it('stops a pinch at 20 times the fitted size', async () => {
    const { getLongPressPosition } = await renderViewport();

    await pinchPlan(100);

    expect(await getLongPressPosition(getFittedPoint(1, 1))).toEqual({ x: 0.525, y: 0.525 });
  });

  it('moves the zoomed page with a pan', async () => {
    const { getLongPressPosition } = await renderViewport();
    await pinchPlan(4);

    await panPlan({ x: 310, y: 100 }, { x: 10, y: 200 });

    expect(await getLongPressPosition(VIEWPORT_CENTER)).toEqual({ x: 0.75, y: 0.375 });
  });

  it('continues a fast pan up to the margin of the page edge', async () => {
    const { waitForRegion } = await renderViewport();
    await pinchPlan(4);

    await panPlan({ x: 100, y: 200 }, { x: 120, y: 200 }, { velocityX: 20_000 });

    await waitForRegion({ x: 260 });
  });

  it('zooms in on a double tap', async () => {
    const { waitForRegion } = await renderViewport();

    await doubleTapPlan(VIEWPORT_CENTER);

    await waitForRegion({ scale: 3 * FIT_SCALE });
  });

  it('fits the zoomed page with the fit button', async () => {
    const { waitForRegion } = await renderViewport();
    await pinchPlan(4);

    await fireEventAsync.press(
      await screen.findByRole('button', { name: 'Afficher tout le plan' }),
    );

    await waitForRegion({ scale: FIT_SCALE, ...getFittedPoint(0, 0) });
  });

  it('ignores a long press outside the page', async () => {
    const { getLongPressPosition } = await renderViewport();

    expect(await getLongPressPosition(getFittedPoint(0.5, -0.1))).toBeUndefined();
  });
});

describe('screen reader actions', () => {
  function firePlanAction(actionName: string) {
    const plan = screen.getByRole('img', { name: 'Plan de l’étage' });
    return fireEventAsync(plan, 'accessibilityAction', { nativeEvent: { actionName } });
  }

  it('zooms in', async () => {
    const { waitForRegion } = await renderViewport();

    await firePlanAction('zoom');

    await waitForRegion({ scale: 3 * FIT_SCALE });
  });

  it('long-presses the centre of the view', async () => {
    const onLongPress = jest.fn();
    await renderViewport({ onLongPress });

    await firePlanAction('longpress');

    expect(onLongPress).toHaveBeenCalledWith({ x: 0.5, y: 0.5 });
  });
});

describe('handles', () => {
  const GRIP_POINT = { ...VIEWPORT_CENTER, y: VIEWPORT_CENTER.y + GRIP_OFFSET };

  async function renderHandle(props = {}) {
    const handles = { positions: [{ x: 0.5, y: 0.5 }], onMove: jest.fn(), onMoveEnd: jest.fn() };
    return { ...handles, ...(await renderViewport({ handles, ...props })) };
  }

  it('moves a position by the drag of its grip, divided by the zoom', async () => {
    const { onMoveEnd } = await renderHandle();
    await pinchPlan(4);

    await dragHandle(VIEWPORT_CENTER, getFittedPoint(1, 0));

    expect(onMoveEnd.mock.calls).toEqual([[0, { x: 0.625, y: 0.375 }]]);
  });

  it('keeps a dragged position on the page', async () => {
    const { onMoveEnd } = await renderHandle();

    await dragHandle(VIEWPORT_CENTER, getFittedPoint(0.5, -0.25));

    expect(onMoveEnd.mock.calls).toEqual([[0, { x: 0.5, y: 0 }]]);
  });

  it('moves no position when a pinch starts on the grip', async () => {
    const { onMove } = await renderHandle();

    await panPlan(GRIP_POINT, VIEWPORT_CENTER, { numberOfPointers: 2 });

    expect(onMove).not.toHaveBeenCalled();
  });

  it('reports a tap on the target but not one on the grip', async () => {
    const onTap = jest.fn();
    await renderHandle({ onTap });

    await tapPlan(GRIP_POINT);
    await tapPlan(VIEWPORT_CENTER);

    expect(onTap.mock.calls).toMatchObject([[{ position: { x: 0.5, y: 0.5 } }]]);
  });

  it('moves no position when a pan starts beside the grip', async () => {
    const { onMove } = await renderHandle();

    await panPlan({ x: 50, y: 200 }, { x: 100, y: 200 });

    expect(onMove).not.toHaveBeenCalled();
  });
});

describe('rendering', () => {
  const listPageViews = () => screen.getAllByTestId('PdfPageView');
  const listPageUris = () => listPageViews().map(({ props }) => props.uri);

  function renderWithManualLoading() {
    const adapters = createMemoryAdapters();
    adapters.pdfViews.PdfPageView = function PdfPageView(props) {
      return <View testID="PdfPageView" {...props} />;
    };
    return renderViewport({}, adapters);
  }

  it('starts no detail render while another is in flight', async () => {
    await renderWithManualLoading();
    await fireEventAsync(listPageViews()[0], 'load');
    const expectedUris = listPageUris();

    await pinchPlan(2);

    expect(listPageUris()).toEqual(expectedUris);
  });

  it('keeps the previous detail layer until the next one is drawn', async () => {
    await renderWithManualLoading();
    await fireEventAsync(listPageViews()[0], 'load');
    await fireEventAsync(listPageViews()[1], 'load');
    await pinchPlan(2);
    const [baseUri, , nextUri] = listPageUris();

    await fireEventAsync(listPageViews()[2], 'load');

    expect(listPageUris()).toEqual([baseUri, nextUri]);
  });

  it('renders again on retry after a render error', async () => {
    await renderWithManualLoading();
    await fireEventAsync(listPageViews()[0], 'error', new Error('Insufficient memory'));

    await fireEventAsync.press(screen.getByRole('button', { name: 'Réessayer' }));

    await layOutViewport();
    expect(listPageViews()).toHaveLength(1);
  });
});
