import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { LinkButton } from '@/components/common/LinkButton';
import { useIsInSheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { retryFailedEntries } from '@/services/redux/thunks/records';

import { describeEntry, getReasonKey } from './entryDescriptions';
import type { PendingEntry } from './queueEntries';

interface FailedEntryCardProps {
  entry: PendingEntry;
  onDiscard(): void;
}

/** What was refused and why, with Retry and Discard. */
export function FailedEntryCard({ entry, onDiscard }: FailedEntryCardProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isInSheet = useIsInSheet();
  const description = describeEntry(entry, useProjectTables(entry.projectId), useLanguage());
  const [retryEntry] = useAsyncAction(() =>
    dispatch(retryFailedEntries(entry.projectId, entry.id)),
  );

  return (
    <View style={[styles.card, isInSheet && styles.cardInSheet]}>
      <Icon name="cloudError" size={20} color="error" />
      <View style={styles.content}>
        <Text variant="label" numberOfLines={3}>
          {description}
        </Text>
        <Text color="error">{t(getReasonKey(entry.errorCode))}</Text>
        <View style={styles.actions}>
          <LinkButton
            icon="arrowSync"
            label={t('common.retry')}
            accessibilityLabel={t('sync.failed.retryEntry', { entry: description })}
            onPress={retryEntry}
          />
          <LinkButton
            icon="delete"
            color="secondaryText"
            label={t('sync.discard.action')}
            accessibilityLabel={t('sync.failed.discardEntry', { entry: description })}
            onPress={onDiscard}
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    gap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    paddingTop: SPACING.md,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  cardInSheet: { backgroundColor: COLORS.background },
  content: { flex: 1, gap: 2 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACING.xl },
});
