import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { StoredImage } from '@/components/common/StoredImage';
import type { DisplayedPhoto } from '@/domain/photos';

import { MarkupOverlay } from './MarkupOverlay';

interface PhotoImageProps {
  projectId: string;
  photo: DisplayedPhoto;
  /** `full` shows the thumbnail until the full-size file is on the device. */
  size: 'thumbnail' | 'full';
  contentFit?: 'cover' | 'contain';
  /** Read by screen readers; omit it for a decorative image. */
  label?: string;
  style: StyleProp<ViewStyle>;
}

/** A photo with its markup. */
export function PhotoImage({
  photo,
  size,
  contentFit = 'cover',
  ...imageProps
}: PhotoImageProps): ReactElement {
  return (
    <StoredImage
      {...imageProps}
      fileKey={size === 'full' ? photo.storageKey : photo.thumbnailKey}
      thumbnailKey={photo.thumbnailKey}
      contentFit={contentFit}
    >
      <MarkupOverlay photo={photo} contentFit={contentFit} />
    </StoredImage>
  );
}
