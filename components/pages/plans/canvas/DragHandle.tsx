import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import Svg, { G, Path } from 'react-native-svg';

import { Icon } from '@/components/common/Icon';
import { readTransform, type SharedTransform } from '@/components/common/zoom/sharedTransform';
import { COLORS, SHADOWS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import { GRIP_OFFSET } from '@/domain/planHandles';
import { getViewPoint } from '@/domain/planViewport';
import type { Size } from '@/utils/size';

import type { HandleDrag } from './handleDrag';

/** The distance from the target to the top and side edges of the handle's view. */
const TARGET_INSET = 36;
const GRIP_SIZE = 36;
const STEM_PATH = `M0 11V${GRIP_OFFSET}`;
// A ring with four ticks, which leaves the target itself uncovered.
const CROSSHAIR_PATH = 'M-11 0a11 11 0 1 0 22 0a11 11 0 1 0-22 0H-4M11 0H4M0-11V-4M0 11V4';

interface DragHandleProps extends PropsWithChildren {
  index: number;
  position: Point;
  page: Size;
  sharedTransform: SharedTransform;
  drag: HandleDrag;
}

/** Draws a target and its grip; the canvas's pan gesture moves them. `children` are SVG content. */
export function DragHandle({
  index,
  position,
  page,
  sharedTransform,
  drag: { touchedHandle },
  children,
}: DragHandleProps): ReactElement {
  const { t } = useTranslation();
  const animatedStyle = useAnimatedStyle(() => {
    const handle = touchedHandle.get();
    const livePosition = handle?.index === index ? handle.position : position;
    const { x, y } = getViewPoint(page, readTransform(sharedTransform), livePosition);
    return { transform: [{ translateX: x }, { translateY: y }] };
  });

  return (
    <Animated.View style={[styles.handle, animatedStyle]}>
      <Svg width={2 * TARGET_INSET} height={TARGET_INSET + GRIP_OFFSET - GRIP_SIZE / 2}>
        <G transform={[1, 0, 0, 1, TARGET_INSET, TARGET_INSET]}>
          <OutlinedPath path={STEM_PATH} />
          {children ?? <Crosshair />}
        </G>
      </Svg>
      <View
        accessible
        role="img"
        aria-label={t('planCanvas.handle', { number: index + 1 })}
        style={styles.grip}
      >
        <Icon name="arrowMove" size={20} color="inverseText" />
      </View>
    </Animated.View>
  );
}

/** SVG content centred on the origin. */
export function Crosshair(): ReactElement {
  return <OutlinedPath path={CROSSHAIR_PATH} />;
}

function OutlinedPath({ path }: { path: string }): ReactElement {
  return (
    <G fill="none" strokeLinecap="round">
      <Path d={path} stroke={COLORS.surface} strokeWidth={4} />
      <Path d={path} stroke={COLORS.link} strokeWidth={1.5} />
    </G>
  );
}

const styles = StyleSheet.create({
  handle: {
    pointerEvents: 'none',
    position: 'absolute',
    top: -TARGET_INSET,
    left: -TARGET_INSET,
    alignItems: 'center',
  },
  grip: {
    ...SHADOWS.raised,
    width: GRIP_SIZE,
    height: GRIP_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: GRIP_SIZE / 2,
    borderWidth: 2,
    borderColor: COLORS.surface,
    backgroundColor: COLORS.link,
  },
});
