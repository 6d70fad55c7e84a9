import { Image } from 'expo-image';
import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { COLORS, RADII } from '@/constants/theme';
import { getImageFile } from '@/domain/photos';

import { Icon } from './Icon';
import { useFileUri } from './useFileUri';

interface StoredImageProps extends PropsWithChildren {
  projectId: string;
  fileKey: string;
  /** Shown until the file of `fileKey` is on the device. */
  thumbnailKey?: string;
  /** Read by screen readers; omit it for a decorative image. */
  label?: string;
  /** `cover` crops the image to fill the frame; `contain` shows all of it. */
  contentFit?: 'cover' | 'contain';
  style: StyleProp<ViewStyle>;
}

/** `children` are drawn over the image, once it is on the device. */
export function StoredImage({
  projectId,
  fileKey,
  thumbnailKey = fileKey,
  label,
  contentFit = 'cover',
  style,
  children,
}: StoredImageProps): ReactElement {
  const { t } = useTranslation();
  const fullFile = useFileUri(getImageFile(projectId, fileKey));
  const hasThumbnail = thumbnailKey !== fileKey;
  const thumbnail = useFileUri(getImageFile(projectId, thumbnailKey), { isEnabled: hasThumbnail });
  const file = hasThumbnail && fullFile.status !== 'ready' ? thumbnail : fullFile;

  return (
    <View style={[styles.frame, style]}>
      {file.status === 'ready' && (
        <Image
          source={{ uri: file.uri }}
          recyclingKey={fileKey}
          contentFit={contentFit}
          cachePolicy="memory"
          accessible={label !== undefined}
          accessibilityLabel={label ?? ''}
          style={StyleSheet.absoluteFill}
        />
      )}
      {file.status === 'ready' && children}
      {file.status === 'unavailable' && (
        <View accessible role="img" aria-label={t('photos.unavailable')}>
          <Icon name="imageOff" color="secondaryText" />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: RADII.photo,
    backgroundColor: COLORS.divider,
  },
});
