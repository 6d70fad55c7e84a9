import { type ReactElement, useEffect, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';

import { writeTransform } from '@/components/common/zoom/sharedTransform';
import { useViewTransform } from '@/components/common/zoom/useViewTransform';
import { SPACING } from '@/constants/theme';
import type { DisplayedPhoto } from '@/domain/photos';
import { FIT_TRANSFORM } from '@/domain/photoViewport';
import type { Size } from '@/utils/size';

import { createPagerGesture, slideToIndex } from './pagerGesture';
import { PhotoPage } from './PhotoPage';

interface PhotoPagerProps {
  projectId: string;
  photos: DisplayedPhoto[];
  index: number;
  viewport: Size;
  isMarkupVisible: boolean;
  onIndexChange(index: number): void;
}

/** Mounts the photo at `index` and its two neighbours. */
export function PhotoPager({
  photos,
  index,
  onIndexChange,
  ...pageProps
}: PhotoPagerProps): ReactElement {
  const { viewport } = pageProps;
  const [sharedTransform] = useViewTransform(() => FIT_TRANSFORM);
  const position = useSharedValue(index);
  const { width, height } = photos[index] ?? viewport;
  const lastIndex = photos.length - 1;
  const pageStride = viewport.width + SPACING.lg;

  useEffect(() => {
    writeTransform(sharedTransform, FIT_TRANSFORM);
    slideToIndex(position, index);
  }, [sharedTransform, position, index]);

  const gesture = useMemo(() => {
    const layout = { photo: { width, height }, viewport };
    const pager = { position, index, lastIndex, onIndexChange };
    return createPagerGesture(layout, sharedTransform, pager);
  }, [width, height, viewport, sharedTransform, position, index, lastIndex, onIndexChange]);

  const slideStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: -position.get() * pageStride }],
  }));

  function renderPage(photo: DisplayedPhoto, pageIndex: number): ReactElement | null {
    if (Math.abs(pageIndex - index) > 1) return null;
    return (
      <View
        key={pageIndex}
        aria-hidden={pageIndex !== index}
        style={[styles.page, viewport, { left: pageIndex * pageStride }]}
      >
        <PhotoPage {...pageProps} photo={photo} sharedTransform={sharedTransform} />
      </View>
    );
  }

  return (
    <>
      <Animated.View style={[styles.pages, { width: photos.length * pageStride }, slideStyle]}>
        {photos.map(renderPage)}
      </Animated.View>
      <GestureDetector gesture={gesture}>
        <View style={StyleSheet.absoluteFill} />
      </GestureDetector>
    </>
  );
}

const styles = StyleSheet.create({
  pages: { flex: 1 },
  page: { position: 'absolute', overflow: 'hidden' },
});
