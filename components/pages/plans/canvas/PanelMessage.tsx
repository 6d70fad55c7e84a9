import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';

interface PanelMessageProps {
  icon: IconName;
  title: string;
  message: string;
}

/** An instruction inside a `FloatingPanel`. */
export function PanelMessage({ icon, title, message }: PanelMessageProps): ReactElement {
  return (
    <View style={styles.row}>
      <View style={styles.iconTile}>
        <Icon name={icon} color="primary" />
      </View>
      <View style={styles.texts}>
        <Text variant="label">{title}</Text>
        <Text variant="caption" color="secondaryText">
          {message}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: 10 },
  iconTile: { padding: 10, borderRadius: RADII.photo, backgroundColor: COLORS.primaryTile },
  texts: { flex: 1, gap: 2 },
});
