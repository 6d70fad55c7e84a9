import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';

import { StrokePath } from '@/components/common/StrokePath';
import { getMarkupStrokeWidth, MARKUP_COLOR, sanitizeMarkup } from '@/domain/photoMarkup';
import type { DisplayedPhoto } from '@/domain/photos';

const ASPECT_RATIO_MODES = { cover: 'xMidYMid slice', contain: 'xMidYMid meet' };

interface MarkupOverlayProps {
  photo: DisplayedPhoto;
  contentFit: 'cover' | 'contain';
}

/** Fills its parent, and places the markup as `contentFit` places the photo. */
export function MarkupOverlay({ photo, contentFit }: MarkupOverlayProps): ReactElement | null {
  const path = useMemo(() => sanitizeMarkup(photo.markupSvgPath), [photo.markupSvgPath]);
  if (!path) return null;
  return (
    <View testID="MarkupOverlay" aria-hidden style={[StyleSheet.absoluteFill, styles.overlay]}>
      <Svg
        width="100%"
        height="100%"
        viewBox={`0 0 ${photo.width} ${photo.height}`}
        preserveAspectRatio={ASPECT_RATIO_MODES[contentFit]}
      >
        <StrokePath path={path} color={MARKUP_COLOR} strokeWidth={getMarkupStrokeWidth(photo)} />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: { pointerEvents: 'none' },
});
