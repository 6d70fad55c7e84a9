import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';

/** Mounts a DoubleTapGuard each time that the screen gains focus. */
export function ScreenTapGuard(): ReactElement | null {
  return useIsFocused() ? <DoubleTapGuard /> : null;
}
