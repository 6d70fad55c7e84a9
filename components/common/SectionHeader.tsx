import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { SPACING } from '@/constants/theme';

import { Text } from './Text';

interface SectionHeaderProps {
  title: string;
  action?: ReactNode;
}

export function SectionHeader({ title, action }: SectionHeaderProps): ReactElement {
  return (
    <View style={[styles.header, action ? styles.headerWithAction : null]}>
      <Text role="heading" variant="label" color="secondaryText" style={styles.title}>
        {title}
      </Text>
      {action}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    marginTop: SPACING.xs,
    marginBottom: -SPACING.xs,
    paddingHorizontal: SPACING.xs,
  },
  // The action's touch target extends into the surrounding gaps.
  headerWithAction: { marginTop: -SPACING.sm, marginBottom: -SPACING.md },
  title: { flex: 1 },
});
