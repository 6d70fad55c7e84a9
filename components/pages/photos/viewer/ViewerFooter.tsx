import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { IconName } from '@/components/common/Icon';
import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { useAnnouncement } from '@/components/common/useAnnouncement';
import { SIZES, SPACING } from '@/constants/theme';
import { joinParts } from '@/utils/text';

// Three lines of text at 130%, so that the photo keeps its size from one caption to the next.
const MIN_HEIGHT = 84;

interface ViewerFooterProps {
  index: number;
  photoCount: number;
  caption: string | undefined;
  onIndexChange(index: number): void;
}

export function ViewerFooter({
  index,
  photoCount,
  caption,
  onIndexChange,
}: ViewerFooterProps): ReactElement {
  const { t } = useTranslation();
  const counter = t('photos.counter', { number: index + 1, totalCount: photoCount });
  const hasSeveralPhotos = photoCount > 1;
  useAnnouncement(hasSeveralPhotos ? joinParts([counter, caption]) : undefined);

  function renderButton(icon: IconName, label: string, targetIndex: number): ReactElement {
    return (
      <View style={styles.buttonSlot}>
        {targetIndex >= 0 && targetIndex < photoCount && (
          <IconButton
            icon={icon}
            color="inverseText"
            label={label}
            onPress={() => onIndexChange(targetIndex)}
          />
        )}
      </View>
    );
  }

  return (
    <View style={styles.footer}>
      {renderButton('back', t('photos.viewer.previous'), index - 1)}
      <View style={styles.texts}>
        {hasSeveralPhotos && (
          <Text role="heading" variant="heading" color="inverseText">
            {counter}
          </Text>
        )}
        {caption ? (
          <Text color="outline" numberOfLines={2} style={styles.caption}>
            {caption}
          </Text>
        ) : null}
      </View>
      {renderButton('chevronRight', t('photos.viewer.next'), index + 1)}
    </View>
  );
}

const styles = StyleSheet.create({
  footer: {
    minHeight: MIN_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.sm,
  },
  buttonSlot: { width: SIZES.touchTarget },
  texts: { flex: 1, alignItems: 'center' },
  caption: { textAlign: 'center' },
});
