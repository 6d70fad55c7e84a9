import { type Dispatch, memo, type ReactElement, type SetStateAction, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Svg from 'react-native-svg';

import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { buildStrokePath, extendLastStroke, startStroke, type Stroke } from '@/domain/strokes';

import { SignaturePath } from './SignaturePath';

const PAD_HEIGHT = 220;
const STROKE_WIDTH = 2.5;

const StrokePath = memo(function StrokePath({ stroke }: { stroke: Stroke }): ReactElement {
  return <SignaturePath path={buildStrokePath(stroke)} strokeWidth={STROKE_WIDTH} />;
});

interface SignaturePadProps {
  strokes: Stroke[];
  setStrokes: Dispatch<SetStateAction<Stroke[]>>;
}

export function SignaturePad({ strokes, setStrokes }: SignaturePadProps): ReactElement {
  const { t } = useTranslation();
  const gesture = useMemo(
    () =>
      Gesture.Pan()
        .withTestId('signaturePad')
        .runOnJS(true)
        // Activates before the sheet's scroll view can take the touch.
        .minDistance(0)
        .maxPointers(1)
        .onBegin(({ x, y }) => setStrokes((current) => startStroke(current, { x, y })))
        .onUpdate(({ x, y }) => setStrokes((current) => extendLastStroke(current, { x, y }))),
    [setStrokes],
  );

  return (
    <GestureDetector gesture={gesture}>
      <View accessible role="img" aria-label={t('reports.signing.pad')} style={styles.pad}>
        <View style={styles.baseline}>
          <Text variant="caption" color="secondaryText">
            {t('reports.signing.padHint')}
          </Text>
        </View>
        <Svg width="100%" height="100%" style={StyleSheet.absoluteFill}>
          {strokes.map((stroke, index) => (
            <StrokePath key={index} stroke={stroke} />
          ))}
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
