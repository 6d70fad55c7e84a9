import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SPACING } from '@/constants/theme';

interface SourceTileProps {
  icon: IconName;
  label: string;
  caption?: string;
  isDisabled: boolean;
  isLoading?: boolean;
  style: StyleProp<ViewStyle>;
  onPress(): void;
}

export function SourceTile({
  icon,
  label,
  caption,
  isDisabled,
  isLoading = false,
  style,
  onPress,
}: SourceTileProps): ReactElement {
  return (
    <Touchable
      aria-label={label}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={[styles.tile, style]}
    >
      {isLoading ? (
        <ActivityIndicator color={COLORS.primary} style={styles.spinner} />
      ) : (
        <Icon name={icon} color="primary" />
      )}
      <Text variant="captionMedium" color="primary">
        {label}
      </Text>
      {caption ? (
        <Text variant="caption" color="primary">
          {caption}
        </Text>
      ) : null}
    </Touchable>
  );
}

/** Stands for a photo that is not stored yet. */
export function PendingTile({ style }: Pick<SourceTileProps, 'style'>): ReactElement {
  const { t } = useTranslation();
  return (
    <View
      accessible
      aria-busy
      aria-label={t('photos.storing')}
      style={[styles.tile, styles.pendingTile, style]}
    >
      <ActivityIndicator color={COLORS.primary} />
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
    borderRadius: RADII.card,
    backgroundColor: COLORS.primaryTile,
  },
  pendingTile: { backgroundColor: COLORS.divider },
  spinner: { height: 24 },
});
