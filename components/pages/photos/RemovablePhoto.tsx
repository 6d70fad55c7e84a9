import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { StoredImage } from '@/components/common/StoredImage';
import { RADII } from '@/constants/theme';

import { PhotoBadge } from './PhotoBadge';

interface RemovablePhotoProps {
  projectId: string;
  fileKey: string;
  label: string;
  style: StyleProp<ViewStyle>;
  onRemove(): void;
}

export function RemovablePhoto({
  style,
  onRemove,
  ...imageProps
}: RemovablePhotoProps): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={style}>
      <StoredImage {...imageProps} style={styles.image} />
      <PhotoBadge
        icon="close"
        label={t('photos.remove', { label: imageProps.label })}
        corner="topRight"
        onPress={onRemove}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  image: { flex: 1, borderRadius: RADII.card },
});
