import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import Mark from '@/assets/mark.svg';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SIZES, SPACING } from '@/constants/theme';

export function PanelHeader({ apiUrl }: { apiUrl: string }): ReactElement {
  return (
    <View style={styles.header}>
      <View style={styles.markTile}>
        <Mark width={18} height={34} aria-hidden />
      </View>
      <View style={styles.titles}>
        <Text role="heading" variant="title">
          Aplomb preview
        </Text>
        <Text color="secondaryText">API at {apiUrl}</Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, marginBottom: SPACING.xs },
  markTile: {
    width: SIZES.button,
    height: SIZES.button,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.card,
    backgroundColor: COLORS.primary,
  },
  titles: { flex: 1 },
});
