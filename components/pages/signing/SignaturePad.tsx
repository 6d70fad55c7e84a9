import { type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedProps, useSharedValue } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';
import { scheduleOnRN } from 'react-native-worklets';
import useLatestCallback from 'use-latest-callback';

import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { addInkPoint, createInk, endInkStroke, getInkPath } from '@/domain/signatureInk';
import type { Stroke } from '@/domain/strokes';

const PAD_HEIGHT = 220;
const STROKE_WIDTH = 2.5;

const AnimatedPath = Animated.createAnimatedComponent(Path);

interface SignaturePadProps {
  /** Read only on mounting: another `key` clears the pad. */
  initialStrokes: Stroke[];
  onStrokeEnd(stroke: Stroke): void;
}

/** Draws on the UI thread, so that the ink follows the finger while a sync occupies JavaScript. */
export function SignaturePad({ initialStrokes, onStrokeEnd }: SignaturePadProps): ReactElement {
  const { t } = useTranslation();
  const [initialInk] = useState(() => createInk(initialStrokes));
  const ink = useSharedValue(initialInk);
  const reportStroke = useLatestCallback(onStrokeEnd);
  const pathProps = useAnimatedProps(() => ({ d: getInkPath(ink.get()) }));

  const gesture = useMemo(
    () =>
      Gesture.Pan()
        .withTestId('signaturePad')
        // Activates before the sheet's scroll view can take the touch.
        .minDistance(0)
        .maxPointers(1)
        .onBegin(({ x, y }) => ink.set(addInkPoint(ink.get(), { x, y })))
        .onUpdate(({ x, y }) => ink.set(addInkPoint(ink.get(), { x, y })))
        .onFinalize(() => {
          const { stroke } = ink.get();
          ink.set(endInkStroke(ink.get()));
          if (stroke.length > 0) scheduleOnRN(reportStroke, stroke);
        }),
    [ink, reportStroke],
  );

  return (
    <GestureDetector gesture={gesture}>
      <View accessible role="img" aria-label={t('signing.pad')} style={styles.pad}>
        <View style={styles.baseline}>
          <Text variant="caption" color="secondaryText">
            {t('signing.padHint')}
          </Text>
        </View>
        <Svg width="100%" height="100%" style={StyleSheet.absoluteFill}>
          <AnimatedPath
            animatedProps={pathProps}
            fill="none"
            stroke={COLORS.primary}
            strokeWidth={STROKE_WIDTH}
            strokeLinecap="round"
            strokeLinejoin="round"
          />
        </Svg>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  pad: {
    height: PAD_HEIGHT,
    justifyContent: 'flex-end',
    overflow: 'hidden',
    borderRadius: RADII.card,
    backgroundColor: COLORS.background,
  },
  baseline: {
    alignItems: 'center',
    margin: SPACING.xl,
    paddingTop: SPACING.sm,
    borderTopWidth: 1,
    borderTopColor: COLORS.outline,
  },
});
