import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { COLORS, SPACING } from '@/constants/theme';

import { Text } from './Text';

/** Covers its parent. */
export function LoadingState({ message }: { message: string }): ReactElement {
  return (
    <View accessible style={[StyleSheet.absoluteFill, styles.state]}>
      <ActivityIndicator size="large" color={COLORS.primary} />
      <Text color="secondaryText">{message}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  state: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.md,
    backgroundColor: COLORS.background,
  },
});
