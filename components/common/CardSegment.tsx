import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { COLORS, RADII, SPACING } from '@/constants/theme';

interface CardSegmentProps extends ViewProps {
  isFirst: boolean;
  isLast: boolean;
}

/** One item of a virtualised list, which looks like a `Card` together with its neighbours. */
export function CardSegment({ isFirst, isLast, style, ...props }: CardSegmentProps): ReactElement {
  return (
    <View
      style={[styles.segment, isFirst && styles.first, isLast && styles.last, style]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  segment: { paddingHorizontal: SPACING.lg, backgroundColor: COLORS.surface },
  first: { borderTopLeftRadius: RADII.card, borderTopRightRadius: RADII.card },
  last: {
    marginBottom: SPACING.md,
    borderBottomLeftRadius: RADII.card,
    borderBottomRightRadius: RADII.card,
  },
});
