import { render, screen } from '@testing-library/react-native';
import { CameraView, Camera as ExpoCamera } from 'expo-camera';
import { createElement, createRef } from 'react';

import { camera } from './camera';
import type { ViewfinderHandle } from '../camera';

function renderViewfinder({ isTorchOn = false } = {}) {
  const ref = createRef<ViewfinderHandle>();
  const onError = jest.fn();
  render(createElement(camera.Viewfinder, { ref, isTorchOn, onReady: jest.fn(), onError }));
  return { viewfinder: ref.current!, onError, nativeProps: screen.root.props };
}

function mockCapture() {
  return jest.spyOn(CameraView.prototype, 'takePictureAsync');
}

beforeEach(() => jest.useFakeTimers());

it('reports a denied permission', async () => {
  jest.spyOn(ExpoCamera, 'requestCameraPermissionsAsync').mockResolvedValue({ granted: false });

  expect(await camera.requestPermission()).toBe(false);
});

it('turns on the torch of the native view', () => {
  expect(renderViewfinder({ isTorchOn: true }).nativeProps.enableTorch).toBe(true);
});

it('reports a camera that does not start', () => {
  const { nativeProps, onError } = renderViewfinder();

  nativeProps.onMountError({ nativeEvent: { message: 'Camera is in use' } });

  expect(onError).toHaveBeenCalledWith(new Error('Camera is in use'));
});

it('resolves to the URI of the captured file', async () => {
  mockCapture().mockResolvedValue({ uri: 'file:///1.jpg' });

  expect(await renderViewfinder().viewfinder.takePhoto()).toBe('file:///1.jpg');
});

it('rejects when the capture fails', async () => {
  mockCapture().mockRejectedValue(new Error('Failed to capture image'));

  await expect(renderViewfinder().viewfinder.takePhoto()).rejects.toThrow('Failed to capture');
});

it('rejects when the capture never settles', async () => {
  mockCapture().mockReturnValue(new Promise(() => undefined));
  const capture = renderViewfinder().viewfinder.takePhoto();

  jest.runOnlyPendingTimers();

  await expect(capture).rejects.toThrow('timed out');
});
