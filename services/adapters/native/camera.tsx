import { CameraView, Camera as ExpoCamera } from 'expo-camera';
import { type ReactElement, useImperativeHandle, useRef } from 'react';
import { StyleSheet } from 'react-native';

import type { Camera, ViewfinderProps } from '../camera';

const CAPTURE_TIMEOUT_MS = 20_000;

// The camera cannot be closed during a capture, and Android's promise never settles when its
// capture use case is not bound.
function capturePhoto(cameraView: CameraView): Promise<string> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(
      () => reject(new Error(`takePictureAsync timed out after ${CAPTURE_TIMEOUT_MS} ms`)),
      CAPTURE_TIMEOUT_MS,
    );
    cameraView
      .takePictureAsync({ quality: 0.9 })
      .then(({ uri }) => resolve(uri))
      .catch(reject)
      .finally(() => clearTimeout(timer));
  });
}

function Viewfinder({ ref, isTorchOn, onReady, onError }: ViewfinderProps): ReactElement {
  const cameraViewRef = useRef<CameraView>(null);

  useImperativeHandle(ref, () => ({
    takePhoto: async () => (cameraViewRef.current ? capturePhoto(cameraViewRef.current) : null),
  }));

  return (
    <CameraView
      ref={cameraViewRef}
      style={StyleSheet.absoluteFill}
      facing="back"
      enableTorch={isTorchOn}
      responsiveOrientationWhenOrientationLocked
      onCameraReady={onReady}
      onMountError={({ message }) => onError(new Error(message))}
    />
  );
}

export const camera: Camera = {
  async requestPermission() {
    const { granted } = await ExpoCamera.requestCameraPermissionsAsync();
    return granted;
  },
  Viewfinder,
};
