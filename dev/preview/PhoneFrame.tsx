import type { CSSProperties, ReactElement } from 'react';

import { COLORS, SPACING } from '@/constants/theme';

const SCREEN_SIZE = { width: 390, height: 844 };
const BEZEL_WIDTH = 10;

const FULL_SCREEN_STYLE: CSSProperties = { width: '100%', height: '100dvh', border: 0 };

const FRAMED_STYLE: CSSProperties = {
  position: 'sticky',
  top: SPACING.lg,
  flexShrink: 0,
  width: SCREEN_SIZE.width,
  height: `min(${SCREEN_SIZE.height}px, 100vh - ${2 * (SPACING.lg + BEZEL_WIDTH)}px)`,
  border: `${BEZEL_WIDTH}px solid ${COLORS.text}`,
  borderRadius: 34,
  background: COLORS.background,
  boxShadow: `0 20px 48px ${COLORS.primary}40`,
};

interface PhoneFrameProps {
  apiUrl: string;
  isFullScreen: boolean;
}

/** An iframe gives the app a window of its own, which sizes its screens, modals and sheets. */
export function PhoneFrame({ apiUrl, isFullScreen }: PhoneFrameProps): ReactElement {
  return (
    <iframe
      title="Aplomb app"
      src={`?${new URLSearchParams({ view: 'app', apiUrl })}`}
      style={isFullScreen ? FULL_SCREEN_STYLE : FRAMED_STYLE}
    />
  );
}
