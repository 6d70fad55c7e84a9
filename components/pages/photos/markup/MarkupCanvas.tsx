import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Svg from 'react-native-svg';

import { StoredImage } from '@/components/common/StoredImage';
import { createStrokeGesture } from '@/components/common/strokeGesture';
import { StrokeList, StrokePath } from '@/components/common/StrokePath';
import { getMarkupStrokeWidth, getPhotoPoint, MARKUP_COLOR } from '@/domain/photoMarkup';
import type { DisplayedPhoto } from '@/domain/photos';
import { MIN_POINT_DISTANCE } from '@/domain/strokes';

import type { MarkupDraft } from './useMarkupDraft';

interface MarkupCanvasProps {
  projectId: string;
  photo: DisplayedPhoto;
  /** View units per pixel of the photo. */
  scale: number;
  draft: MarkupDraft;
}

export function MarkupCanvas({ projectId, photo, scale, draft }: MarkupCanvasProps): ReactElement {
  const { t } = useTranslation();
  const { strokePaths, strokes, maxPointCount, setStrokes } = draft;
  const gesture = useMemo(
    () =>
      createStrokeGesture(
        setStrokes,
        { maxPointCount, minPointDistance: MIN_POINT_DISTANCE / scale },
        (viewPoint) => getPhotoPoint(photo, scale, viewPoint),
      ).withTestId('markupCanvas'),
    [photo, scale, maxPointCount, setStrokes],
  );
  const size = { width: photo.width * scale, height: photo.height * scale };
  const strokeStyle = { color: MARKUP_COLOR, strokeWidth: getMarkupStrokeWidth(photo) };

  return (
    <View style={size}>
      <StoredImage
        projectId={projectId}
        fileKey={photo.storageKey}
        thumbnailKey={photo.thumbnailKey}
        style={StyleSheet.absoluteFill}
      />
      <GestureDetector gesture={gesture}>
        <View accessible role="img" aria-label={t('photos.markup.canvas')}>
          <Svg {...size} viewBox={`0 0 ${photo.width} ${photo.height}`}>
            {strokePaths.map((path, index) => (
              <StrokePath key={index} path={path} {...strokeStyle} />
            ))}
            <StrokeList strokes={strokes} {...strokeStyle} />
          </Svg>
        </View>
      </GestureDetector>
    </View>
  );
}
