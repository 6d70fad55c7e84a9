import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SIZES, SPACING } from '@/constants/theme';

interface PhotoBadgeProps {
  icon: IconName;
  /** Read by screen readers. */
  label: string;
  corner: 'topRight' | 'bottomRight';
  onPress(): void;
}

/** A small button in a corner of a photo tile. */
export function PhotoBadge({ icon, label, corner, onPress }: PhotoBadgeProps): ReactElement {
  return (
    <Touchable
      aria-label={label}
      onPress={() => onPress()}
      style={[styles.touchTarget, styles[corner]]}
    >
      <View style={styles.badge}>
        <Icon name={icon} size={18} color="primary" />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  touchTarget: {
    position: 'absolute',
    right: 0,
    width: SIZES.touchTarget,
    height: SIZES.touchTarget,
    alignItems: 'flex-end',
    padding: SPACING.xs,
  },
  topRight: { top: 0 },
  bottomRight: { bottom: 0, justifyContent: 'flex-end' },
  badge: { padding: 5, borderRadius: RADII.photo, backgroundColor: COLORS.surface },
});
