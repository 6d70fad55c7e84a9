import {
  type CSSProperties,
  type ReactElement,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
} from 'react';

import { COLORS, FONTS } from '@/constants/theme';
import type { Camera, ViewfinderProps } from '@/services/adapters/camera';

import { isPhotoFailureSimulated } from './photoFailures';
import { pickFiles } from './pickers';

const VIEWFINDER_STYLE: CSSProperties = {
  flex: 1,
  display: 'grid',
  placeItems: 'center',
  fontFamily: FONTS.regular,
  color: COLORS.outline,
  background: COLORS.text,
};

const TORCH_STYLE: CSSProperties = {
  ...VIEWFINDER_STYLE,
  color: COLORS.inverseText,
  background: `radial-gradient(${COLORS.secondaryText}, ${COLORS.text})`,
};

function Viewfinder({ ref, isTorchOn, onReady, onError }: ViewfinderProps): ReactElement {
  useImperativeHandle(ref, () => ({
    async takePhoto() {
      const [file] = await pickFiles('image/*', false);
      return file ? URL.createObjectURL(file) : null;
    },
  }));

  const startCamera = useEffectEvent(() => {
    if (isPhotoFailureSimulated('cameraFailed')) onError(new Error('Simulated camera failure'));
    else onReady();
  });
  useEffect(() => startCamera(), []);

  return (
    <div style={isTorchOn ? TORCH_STYLE : VIEWFINDER_STYLE}>
      In the preview, the shutter picks a file.
    </div>
  );
}

export const camera: Camera = {
  async requestPermission() {
    if (isPhotoFailureSimulated('cameraDenied')) return false;
    return (await navigator.permissions.query({ name: 'camera' })).state !== 'denied';
  },
  Viewfinder,
};
