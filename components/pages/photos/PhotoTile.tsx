import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Touchable } from '@/components/common/Touchable';
import { RADII } from '@/constants/theme';
import type { DraftPhoto } from '@/domain/photos';

import { PhotoBadge } from './PhotoBadge';
import { PhotoImage } from './PhotoImage';

interface PhotoTileProps {
  projectId: string;
  photo: DraftPhoto;
  label: string;
  style: StyleProp<ViewStyle>;
  onOpen(): void;
  onDraw(): void;
  onRemove(): void;
}

export function PhotoTile({
  style,
  onOpen,
  onDraw,
  onRemove,
  ...imageProps
}: PhotoTileProps): ReactElement {
  const { t } = useTranslation();
  const { label } = imageProps;
  return (
    <View style={style}>
      <Touchable
        aria-label={t('photos.open', { label })}
        onPress={() => onOpen()}
        style={styles.fill}
      >
        <PhotoImage {...imageProps} size="thumbnail" style={styles.fill} />
      </Touchable>
      <PhotoBadge
        icon="close"
        label={t('photos.remove', { label })}
        corner="topRight"
        onPress={onRemove}
      />
      <PhotoBadge
        icon="pen"
        label={t('photos.markup.open', { label })}
        corner="bottomRight"
        onPress={onDraw}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1, borderRadius: RADII.card },
});
