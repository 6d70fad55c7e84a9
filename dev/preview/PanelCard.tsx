import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';

export function PanelCard({ title, children }: PropsWithChildren<{ title: string }>): ReactElement {
  return (
    <Card role="region" aria-label={title} style={styles.card}>
      <Text variant="heading">{title}</Text>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACING.sm },
});
