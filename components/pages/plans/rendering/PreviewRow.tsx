import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Touchable } from '@/components/common/Touchable';
import { SPACING } from '@/constants/theme';

interface PreviewRowProps extends PropsWithChildren {
  preview: ReactNode;
  trailing?: ReactNode;
  onPress(): void;
}

/** A pressable card with a thumbnail or an extract beside the texts in `children`. */
export function PreviewRow({
  preview,
  trailing,
  onPress,
  children,
}: PreviewRowProps): ReactElement {
  return (
    <Touchable onPress={() => onPress()}>
      <Card style={styles.card}>
        {preview}
        <View style={styles.texts}>{children}</View>
        {trailing}
      </Card>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACING.sm,
    paddingRight: SPACING.lg,
  },
  texts: { flex: 1 },
});
