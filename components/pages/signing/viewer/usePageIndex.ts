import { useState } from 'react';
import { useAnimatedReaction } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { readTransform, type SharedTransform } from '@/components/common/zoom/sharedTransform';
import { type DocumentLayout, getPageIndex } from '@/domain/documentViewport';

/** Returns the page in the middle of the viewport, also during a gesture. */
export function usePageIndex(layout: DocumentLayout, sharedTransform: SharedTransform): number {
  const [pageIndex, setPageIndex] = useState(0);
  useAnimatedReaction(
    () => getPageIndex(layout, readTransform(sharedTransform), layout.viewport.height / 2),
    (index, previousIndex) => {
      if (index !== previousIndex) scheduleOnRN(setPageIndex, index);
    },
  );
  return pageIndex;
}
