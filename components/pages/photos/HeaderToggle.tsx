import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SIZES, SPACING } from '@/constants/theme';

interface HeaderToggleProps {
  icon: IconName;
  label: string;
  isOn: boolean;
  onChange(isOn: boolean): void;
}

/** A switch in a `ModalHeader`, white while it is on. */
export function HeaderToggle({ icon, label, isOn, onChange }: HeaderToggleProps): ReactElement {
  const color = isOn ? 'text' : 'inverseText';
  return (
    <Touchable
      role="switch"
      aria-checked={isOn}
      onPress={() => onChange(!isOn)}
      style={styles.touchTarget}
    >
      <View style={[styles.toggle, isOn && styles.activeToggle]}>
        <Icon name={icon} size={20} color={color} />
        <Text variant="label" color={color} numberOfLines={1} style={styles.label}>
          {label}
        </Text>
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  touchTarget: { maxWidth: '100%', padding: SPACING.xs },
  toggle: {
    minHeight: SIZES.chip,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: SPACING.md,
    borderRadius: RADII.card,
    backgroundColor: COLORS.text,
  },
  activeToggle: { backgroundColor: COLORS.surface },
  label: { flexShrink: 1 },
});
