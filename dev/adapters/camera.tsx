import { type CSSProperties, type ReactElement, useEffect, useImperativeHandle } from 'react';

import { COLORS, FONTS } from '@/constants/theme';
import type { Camera, ViewfinderProps } from '@/services/adapters/camera';

import { pickers } from './pickers';

const VIEWFINDER_STYLE: CSSProperties = {
  flex: 1,
  display: 'grid',
  placeItems: 'center',
  fontFamily: FONTS.regular,
  color: COLORS.outline,
  background: COLORS.text,
};

function Viewfinder({ ref, onReady }: ViewfinderProps): ReactElement {
  useImperativeHandle(ref, () => ({
    takePhoto: async () => (await pickers.pickPhotos(1))[0] ?? null,
  }));
  useEffect(() => onReady(), [onReady]);
  return <div style={VIEWFINDER_STYLE}>In the preview, the shutter picks a file.</div>;
}

export const camera: Camera = {
  // Follows the browser's site setting, so that the denied state can be previewed.
  requestPermission: async () =>
    (await navigator.permissions.query({ name: 'camera' })).state !== 'denied',
  Viewfinder,
};
