import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { COLORS, RADII } from '@/constants/theme';
import type { Size } from '@/utils/size';

interface PreviewFrameProps extends Size, PropsWithChildren {
  isUnavailable?: boolean;
  icon?: IconName;
}

/** The frame of a thumbnail or an extract. Its icon shows until `children` cover it. */
export function PreviewFrame({
  width,
  height,
  isUnavailable = false,
  icon = isUnavailable ? 'imageOff' : 'map',
  children,
}: PreviewFrameProps): ReactElement {
  return (
    <View aria-hidden style={[styles.frame, { width, height }]}>
      <Icon name={icon} color="outline" />
      <View style={StyleSheet.absoluteFill}>{children}</View>
      <View style={[StyleSheet.absoluteFill, styles.border]} />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    // A press on the enclosing card would be lost if its target unmounted as the bitmap arrives.
    pointerEvents: 'none',
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: RADII.photo,
    backgroundColor: COLORS.background,
  },
  border: { borderRadius: RADII.photo, borderWidth: 1, borderColor: COLORS.divider },
});
