import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { StoredImage } from '@/components/common/StoredImage';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SPACING } from '@/constants/theme';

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
      <Touchable
        aria-label={t('photos.remove', { label: imageProps.label })}
        onPress={onRemove}
        style={styles.removeButton}
      >
        <View style={styles.removeIcon}>
          <Icon name="close" size={16} color="primary" />
        </View>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  image: { flex: 1, borderRadius: RADII.card },
  removeButton: { position: 'absolute', top: 0, right: 0, padding: SPACING.sm },
  removeIcon: { padding: 6, borderRadius: RADII.photo, backgroundColor: COLORS.surface },
});
