import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';

export function CfcCodeTile({ code }: { code: string }): ReactElement {
  return (
    <View style={styles.tile}>
      <Text variant="captionMedium" color="primary" numberOfLines={1}>
        {code}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    minWidth: 48,
    maxWidth: 80,
    alignItems: 'center',
    paddingHorizontal: SPACING.xs,
    paddingVertical: 10,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.primaryTile,
  },
});
