import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS } from '@/constants/theme';
import type { DefectCounts } from '@/domain/defects';

/** The shares of closed, reported and remaining defects. */
export function DefectProgressBar({ counts }: { counts: DefectCounts }): ReactElement {
  const segments = [
    { flex: counts.closedCount, backgroundColor: COLORS.success },
    { flex: counts.fixReportedCount, backgroundColor: COLORS.warning },
    { flex: counts.openCount - counts.fixReportedCount, backgroundColor: COLORS.error },
  ].filter(({ flex }) => flex > 0);

  return (
    <View style={[styles.bar, segments.length === 0 && styles.emptyBar]}>
      {segments.map((segment) => (
        <View key={segment.backgroundColor} style={[styles.segment, segment]} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { height: 6, flexDirection: 'row', gap: 2, overflow: 'hidden', borderRadius: 3 },
  emptyBar: { backgroundColor: COLORS.divider },
  segment: { minWidth: 4 },
});
