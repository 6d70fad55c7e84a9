import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';

interface EntryRowProps extends PropsWithChildren {
  /** Names the entry in the label of its remove button. */
  label: string;
  onRemove(): void;
}

/** One entry of a list sheet, with its remove button. */
export function EntryRow({ label, onRemove, children }: EntryRowProps): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.row}>
      <View style={styles.content}>{children}</View>
      <IconButton
        icon="delete"
        color="secondaryText"
        label={t('reports.entries.remove', { label })}
        onPress={onRemove}
      />
    </View>
  );
}

export function EntryText({ title, subtitle }: { title: string; subtitle?: string }): ReactElement {
  return (
    <View style={styles.texts}>
      <Text variant="bodyLarge">{title}</Text>
      {subtitle ? <Text color="secondaryText">{subtitle}</Text> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.xs, marginRight: -SPACING.sm },
  content: { flex: 1, borderRadius: RADII.card, backgroundColor: COLORS.background },
  texts: {
    flexGrow: 1,
    flexShrink: 1,
    paddingLeft: SPACING.lg,
    paddingRight: SPACING.xs,
    paddingVertical: SPACING.md,
  },
});
