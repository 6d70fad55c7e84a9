import { act, screen, waitFor } from '@testing-library/react-native';
import { Profiler } from 'react';
import { getAnimatedStyle } from 'react-native-reanimated';

import { createPlan } from '@/dev/testing/planFactory';
import { layOutViewport, panPlan, pinchPlan, startGesture } from '@/dev/testing/planGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

import { BaseLayer } from '../canvas/BaseLayer';
import { PlanViewport } from '../canvas/PlanViewport';
import { PositionMarker } from '../markers/PositionMarker';
import { RegionBitmap } from '../rendering/RegionBitmap';

const PAN_EVENTS = [0, 10, 20, 30].map((translationX) => ({ translationX, translationY: 0 }));
const PINCH_EVENTS = [1, 1.2, 1.5, 2].map((scale) => ({ scale, focalX: 100, focalY: 200 }));

/** `onRender` is called for each React commit anywhere in the app, from the zoomed view on. */
async function renderZoomedViewer() {
  const factory = new ProjectFactory();
  const { id: planId, projectId, floorId } = await createPlan(factory);
  const defects = [0.45, 0.55].map((x) => factory.createRecord('defect', { planId, x, y: 0.5 }));
  const onRender = jest.fn();
  const { store } = await renderScreen(
    'PlanViewer',
    { projectId, floorId },
    {
      factory,
      wrapper: ({ children }) => (
        <Profiler id="app" onRender={onRender}>
          {children}
        </Profiler>
      ),
    },
  );
  await layOutViewport();
  await pinchPlan(4);
  await act(() => new Promise(requestAnimationFrame));
  onRender.mockClear();
  return { onRender, store, defects };
}

function findBaseLayer() {
  return screen.UNSAFE_getByType(BaseLayer.type);
}

function getBaseLayerTransform() {
  const view = findBaseLayer().find(
    ({ type, props }) => type === 'View' && props.jestAnimatedStyle,
  );
  return getAnimatedStyle(view).transform;
}

it('re-renders no component while a pan moves the plan', async () => {
  const { onRender } = await renderZoomedViewer();
  const [{ translateX }] = getBaseLayerTransform();

  await startGesture('planPan', PAN_EVENTS);

  expect(getBaseLayerTransform()[0].translateX).toBeCloseTo(translateX + 30);
  expect(onRender).not.toHaveBeenCalled();
});

it('re-renders no component while a pinch scales the plan', async () => {
  const { onRender } = await renderZoomedViewer();
  const [, , { scale }] = getBaseLayerTransform();

  // On a phone, the pan begins with the first finger of any gesture.
  await startGesture('planPan', []);
  await startGesture('planPinch', PINCH_EVENTS);

  expect(getBaseLayerTransform()[2].scale).toBeCloseTo(2 * scale);
  expect(onRender).not.toHaveBeenCalled();
});

it('re-renders no component during the momentum of a fast pan', async () => {
  const { onRender } = await renderZoomedViewer();
  const endPan = await startGesture('planPan', [{ ...PAN_EVENTS[0], velocityX: 200 }]);
  const [{ translateX }] = getBaseLayerTransform();

  await endPan();

  await waitFor(() => expect(getBaseLayerTransform()[0].translateX).toBeGreaterThan(translateX), {
    interval: 1,
  });
  expect(onRender).not.toHaveBeenCalled();
});

it('re-renders no component after a touch that moved nothing', async () => {
  const { onRender } = await renderZoomedViewer();
  const endTouch = await startGesture('planPan', []);

  await endTouch();

  expect(onRender).not.toHaveBeenCalled();
});

// A component that its parent renders again gets a new props object.
it('re-renders neither the screen nor the base layer at the end of a pan', async () => {
  const { onRender } = await renderZoomedViewer();
  const viewportProps = screen.UNSAFE_getByType(PlanViewport).props;
  const bitmapProps = findBaseLayer().findByType(RegionBitmap).props;

  await panPlan({ x: 100, y: 200 }, { x: 130, y: 200 });

  expect(onRender).toHaveBeenCalled();
  expect(screen.UNSAFE_getByType(PlanViewport).props).toBe(viewportProps);
  expect(findBaseLayer().findByType(RegionBitmap).props).toBe(bitmapProps);
});

it('re-renders only the marker of a saved defect', async () => {
  const { store, defects } = await renderZoomedViewer();
  const listMarkerProps = () =>
    screen.UNSAFE_getAllByType(PositionMarker).map(({ props }) => props);
  const previousProps = listMarkerProps();

  await act(() =>
    store.dispatch(saveChanges([buildUpdate('defect', defects[0], { title: 'Tache' })])),
  );

  const changedProps = listMarkerProps().filter((props) => !previousProps.includes(props));
  expect(previousProps).toHaveLength(2);
  expect(changedProps).toMatchObject([{ defect: { title: 'Tache' } }]);
});
