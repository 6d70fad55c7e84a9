import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';

import { getLayerTransform, type ViewTransform } from '@/domain/viewTransform';
import type { Size } from '@/utils/size';

import { readTransform, type SharedTransform } from './sharedTransform';

interface LayerProps extends PropsWithChildren {
  region: ViewTransform & Size;
  sharedTransform: SharedTransform;
}

/**
 * Keeps `children`, which are drawn for `region`, aligned with the live transform. Give each region
 * its own `key`: on an update, the style would follow the new content a frame late.
 */
export function Layer({ region, sharedTransform, children }: LayerProps): ReactElement {
  const animatedStyle = useAnimatedStyle(() => {
    const { scale, x, y } = getLayerTransform(region, readTransform(sharedTransform));
    return { transform: [{ translateX: x }, { translateY: y }, { scale }] };
  });
  const size = { width: region.width, height: region.height };

  return <Animated.View style={[styles.layer, size, animatedStyle]}>{children}</Animated.View>;
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', top: 0, left: 0 },
});
