import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { CardSegment } from '@/components/common/CardSegment';
import { COLORS, SPACING } from '@/constants/theme';

interface DividedSegmentProps extends PropsWithChildren {
  isFirst: boolean;
  isLast: boolean;
}

/** A `CardSegment` within the screen margins, with the divider of a `ListCard`. */
export function DividedSegment({ isFirst, isLast, children }: DividedSegmentProps): ReactElement {
  return (
    <CardSegment isFirst={isFirst} isLast={isLast} style={styles.segment}>
      <View style={!isFirst && styles.dividedRow}>{children}</View>
    </CardSegment>
  );
}

const styles = StyleSheet.create({
  segment: { marginHorizontal: SPACING.lg },
  dividedRow: { borderTopWidth: 1, borderTopColor: COLORS.divider },
});
