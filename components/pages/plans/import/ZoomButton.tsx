import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';

interface ZoomButtonProps {
  label: string;
  onPress(): void;
}

/** Floats over the top right corner of a page's thumbnail. */
export function ZoomButton({ label, onPress }: ZoomButtonProps): ReactElement {
  return (
    <Touchable aria-label={label} onPress={onPress} style={styles.button}>
      <View style={styles.badge}>
        <Icon name="zoomIn" size={20} color="primary" />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    position: 'absolute',
    top: SPACING.sm,
    right: SPACING.sm,
    width: SIZES.touchTarget,
    height: SIZES.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
  },
  badge: {
    ...SHADOWS.raised,
    padding: SPACING.xs,
    borderRadius: RADII.tag,
    backgroundColor: COLORS.surface,
  },
});
