import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SIZES, SPACING } from '@/constants/theme';

import { useIsInSheet } from './Sheet';
import { Text } from './Text';
import { useAnnouncement } from './useAnnouncement';

interface FieldFrameProps extends PropsWithChildren {
  label: string;
  error?: string;
  isFocused?: boolean;
  trailing?: ReactNode;
}

/** The box, label and error message that text and select fields share. */
export function FieldFrame({
  label,
  error,
  isFocused = false,
  trailing,
  children,
}: FieldFrameProps): ReactElement {
  const isInSheet = useIsInSheet();
  return (
    <>
      <View
        style={[
          styles.box,
          isInSheet && styles.boxInSheet,
          isFocused && styles.focusedBox,
          error ? styles.invalidBox : null,
        ]}
      >
        <View style={styles.content}>
          <Text variant="caption" color="secondaryText" numberOfLines={2}>
            {label}
          </Text>
          {children}
        </View>
        {trailing}
      </View>
      <FieldError message={error} />
    </>
  );
}

export function FieldError({ message }: { message?: string }): ReactElement | null {
  useAnnouncement(message);
  if (!message) return null;
  return (
    <Text role="alert" variant="caption" color="error" style={styles.error}>
      {message}
    </Text>
  );
}

const styles = StyleSheet.create({
  box: {
    minHeight: SIZES.field,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: 14,
    paddingVertical: 6,
    borderRadius: RADII.card,
    borderWidth: 2,
    borderColor: 'transparent',
    backgroundColor: COLORS.surface,
  },
  boxInSheet: { backgroundColor: COLORS.background },
  focusedBox: { borderColor: COLORS.primary },
  invalidBox: { borderColor: COLORS.error },
  content: { flex: 1 },
  error: { marginTop: SPACING.xs, paddingHorizontal: SPACING.xs },
});
