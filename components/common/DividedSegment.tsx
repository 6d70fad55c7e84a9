import type { PropsWithChildren, ReactElement } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { COLORS, SPACING } from '@/constants/theme';

import { CardSegment } from './CardSegment';

interface DividedSegmentProps extends PropsWithChildren {
  isFirst: boolean;
  isLast: boolean;
  style?: StyleProp<ViewStyle>;
}

/** A `CardSegment` within the screen margins, with the divider of a `ListCard`. */
export function DividedSegment({
  isFirst,
  isLast,
  style,
  children,
}: DividedSegmentProps): ReactElement {
  return (
    <CardSegment isFirst={isFirst} isLast={isLast} style={[styles.segment, style]}>
      <View style={!isFirst && styles.dividedRow}>{children}</View>
    </CardSegment>
  );
}

const styles = StyleSheet.create({
  segment: { marginHorizontal: SPACING.lg },
  dividedRow: { borderTopWidth: 1, borderTopColor: COLORS.divider },
});
