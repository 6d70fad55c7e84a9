import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { StoredImage } from '@/components/common/StoredImage';
import { useFileUri } from '@/components/common/useFileUri';
import { Layer } from '@/components/common/zoom/Layer';
import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import { type DisplayedPhoto, getImageFile } from '@/domain/photos';
import { FIT_TRANSFORM } from '@/domain/photoViewport';
import type { Size } from '@/utils/size';

import { DownloadNotice } from './DownloadNotice';
import { MarkupOverlay } from '../MarkupOverlay';

interface PhotoPageProps {
  projectId: string;
  photo: DisplayedPhoto;
  viewport: Size;
  sharedTransform: SharedTransform;
  isMarkupVisible: boolean;
}

/** The photo and its markup are laid out at the viewport's size, and zoomed by a transform. */
export function PhotoPage({
  projectId,
  photo,
  viewport,
  sharedTransform,
  isMarkupVisible,
}: PhotoPageProps): ReactElement {
  const file = useFileUri(getImageFile(projectId, photo.storageKey));
  const thumbnail = useFileUri(getImageFile(projectId, photo.thumbnailKey));
  const markup = isMarkupVisible && <MarkupOverlay photo={photo} contentFit="contain" />;

  return (
    <>
      <Layer region={{ ...FIT_TRANSFORM, ...viewport }} sharedTransform={sharedTransform}>
        <StoredImage
          projectId={projectId}
          fileKey={photo.thumbnailKey}
          contentFit="contain"
          style={styles.thumbnail}
        >
          {file.status !== 'ready' && markup}
        </StoredImage>
        {file.status === 'ready' && (
          <>
            <Image
              source={{ uri: file.uri }}
              contentFit="contain"
              // The default decodes at the view's size, which blurs when zoomed.
              allowDownscaling={false}
              cachePolicy="none"
              accessibilityLabel=""
              style={StyleSheet.absoluteFill}
            />
            {markup}
          </>
        )}
      </Layer>
      {file.status !== 'ready' && (
        <DownloadNotice status={file.status} hasThumbnail={thumbnail.status !== 'unavailable'} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  thumbnail: { flex: 1, borderRadius: 0, backgroundColor: 'transparent' },
});
