import { act, fireEventAsync, screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

export const DOCUMENT_VIEWPORT = { width: 390, height: 600 };

export async function fireDocumentLayout() {
  const document = await screen.findByTestId('SigningDocument');
  await fireEventAsync(document, 'layout', { nativeEvent: { layout: DOCUMENT_VIEWPORT } });
}

/** Also runs the timers of the animations and of the calls from worklets. */
export function fireGesture(testId: string, events: object[]) {
  return act(async () => {
    fireGestureHandler(getByGestureTestId(testId), [
      { ...events[0], state: State.BEGAN },
      ...events.map((event) => ({ ...event, state: State.ACTIVE })),
    ]);
    await jest.advanceTimersByTimeAsync(500);
  });
}

export async function drawStroke() {
  await screen.findByLabelText('Zone de signature');
  await fireGesture('signaturePad', [
    { x: 10, y: 10 },
    { x: 120, y: 60 },
  ]);
}

/** Returns the props of the mounted pages, once their delayed renders have started. */
export async function listRenderedPages() {
  await act(() => jest.advanceTimersByTimeAsync(1000));
  await act(() => jest.advanceTimersByTimeAsync(1000));
  return screen.getAllByTestId('PdfPageView').map(({ props }) => props);
}
