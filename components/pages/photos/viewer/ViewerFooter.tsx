import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { SIZES, SPACING } from '@/constants/theme';

// Three lines of text at 130%, so that the photo keeps its size from one caption to the next.
const MIN_HEIGHT = 84;

interface ViewerFooterProps {
  caption?: string;
  onPrevious?(): void;
  onNext?(): void;
}

export function ViewerFooter({ caption, onPrevious, onNext }: ViewerFooterProps): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.footer}>
      <View style={styles.buttonSlot}>
        {onPrevious && (
          <IconButton
            icon="back"
            color="inverseText"
            label={t('photos.viewer.previous')}
            onPress={onPrevious}
          />
        )}
      </View>
      <Text color="inverseText" numberOfLines={3} style={styles.caption}>
        {caption}
      </Text>
      <View style={styles.buttonSlot}>
        {onNext && (
          <IconButton
            icon="chevronRight"
            color="inverseText"
            label={t('photos.viewer.next')}
            onPress={onNext}
          />
        )}
      </View>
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
  caption: { flex: 1, textAlign: 'center' },
});
