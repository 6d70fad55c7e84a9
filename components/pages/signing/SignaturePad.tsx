import { type Dispatch, type ReactElement, type SetStateAction, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Svg from 'react-native-svg';

import { createStrokeGesture } from '@/components/common/strokeGesture';
import { StrokeList } from '@/components/common/StrokePath';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { SIGNATURE_LIMITS } from '@/domain/signatures';
import type { Stroke } from '@/domain/strokes';

const PAD_HEIGHT = 220;
const STROKE_WIDTH = 2.5;

interface SignaturePadProps {
  strokes: Stroke[];
  setStrokes: Dispatch<SetStateAction<Stroke[]>>;
}

export function SignaturePad({ strokes, setStrokes }: SignaturePadProps): ReactElement {
  const { t } = useTranslation();
  const gesture = useMemo(
    () => createStrokeGesture(setStrokes, SIGNATURE_LIMITS).withTestId('signaturePad'),
    [setStrokes],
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
          <StrokeList strokes={strokes} color={COLORS.primary} strokeWidth={STROKE_WIDTH} />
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
