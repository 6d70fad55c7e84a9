import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { SPACING } from '@/constants/theme';

/** A banner over the top of its parent, which neither moves the layout nor takes touches. */
export function OverlayBanner(props: ComponentProps<typeof Banner>): ReactElement {
  return (
    <View style={styles.overlay}>
      <Banner {...props} />
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: {
    position: 'absolute',
    top: SPACING.sm,
    left: SPACING.lg,
    right: SPACING.lg,
    pointerEvents: 'none',
  },
});
