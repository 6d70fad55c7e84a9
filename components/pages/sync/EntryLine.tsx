import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { useProjectTables } from '@/services/redux/hooks';

import { describeEntry } from './entryDescriptions';
import { getChangeKind, isChange, type PendingEntry } from './queueEntries';

const ENTRY_ICONS = {
  creation: 'add',
  update: 'edit',
  deletion: 'delete',
  jpg: 'image',
  pdf: 'document',
} satisfies Record<string, IconName>;

/** A queued change or file, without actions. */
export function EntryLine({ entry }: { entry: PendingEntry }): ReactElement {
  const description = describeEntry(entry, useProjectTables(entry.projectId), useLanguage());
  const icon = ENTRY_ICONS[isChange(entry) ? getChangeKind(entry) : entry.format];
  return (
    <View style={styles.line}>
      <Icon name={icon} size={20} color="secondaryText" />
      <Text numberOfLines={2} style={styles.description}>
        {description}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACING.md, paddingHorizontal: SPACING.xs },
  description: { flex: 1 },
});
