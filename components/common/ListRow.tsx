import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SIZES, SPACING, type Tone, TONES } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface ListRowProps {
  icon: IconName;
  title: string;
  subtitle?: string;
  /** Truncates a longer subtitle. */
  subtitleLineCount?: number;
  value?: string;
  tone?: Tone;
  trailing?: ReactNode;
  /** Without it the row is read-only and has no chevron. */
  onPress?(): void;
}

export function ListRow({
  icon,
  title,
  subtitle,
  subtitleLineCount,
  value,
  tone = 'primary',
  trailing,
  onPress,
}: ListRowProps): ReactElement {
  const content = (
    <>
      <View style={[styles.iconTile, { backgroundColor: COLORS[TONES[tone].background] }]}>
        <Icon name={icon} size={20} color={TONES[tone].foreground} />
      </View>
      <View style={styles.titles}>
        <Text variant="bodyLarge">{title}</Text>
        {subtitle ? (
          <Text color="secondaryText" numberOfLines={subtitleLineCount}>
            {subtitle}
          </Text>
        ) : null}
      </View>
      {value ? (
        <Text color="secondaryText" numberOfLines={2} style={styles.value}>
          {value}
        </Text>
      ) : null}
      {trailing}
    </>
  );

  if (!onPress) return <View style={styles.row}>{content}</View>;
  return (
    <Touchable onPress={() => onPress()} style={styles.row}>
      {content}
      <Icon name="chevronRight" size={20} color="secondaryText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZES.field,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: 10,
  },
  iconTile: { padding: SPACING.sm, borderRadius: RADII.photo },
  titles: { flex: 1 },
  value: { maxWidth: '40%', textAlign: 'right' },
});
