import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, SPACING } from '@/constants/theme';

/** Link buttons along the bottom edge of a panel. */
export function ActionRow({ children }: PropsWithChildren): ReactElement {
  return <View style={styles.row}>{children}</View>;
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-around',
    columnGap: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
  },
});
