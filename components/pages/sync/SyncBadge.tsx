import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useSheet } from '@/components/common/useSheet';
import { COLORS, SIZES, SPACING } from '@/constants/theme';
import { useSyncState } from '@/services/redux/hooks';
import type { Project } from '@/types/records';
import { joinParts } from '@/utils/text';

import { getSyncSummary } from './stateDescriptions';
import { SyncSheet } from './SyncSheet';

/** The sync state and the offline readiness as a card's last row, which opens the sync sheet. */
export function SyncBadge({ project }: { project: Project }): ReactElement {
  const { t } = useTranslation();
  const [sheet, openSheet] = useSheet();
  const state = useSyncState(project.id);
  const summary = getSyncSummary(state, t);
  const readinessLabel = state.isReadyOffline && !state.isReadOnly && t('sync.offlineUse.badge');
  const status = joinParts([summary.label, readinessLabel]);

  return (
    <>
      <Touchable
        aria-label={t('sync.openForProject', { project: project.name, status })}
        onPress={() => openSheet()}
        style={styles.row}
      >
        <View style={styles.statuses}>
          <Tag {...summary} />
          {readinessLabel ? (
            <View style={styles.readiness}>
              <Icon name="phoneCheck" size={16} color="success" />
              <Text variant="caption" color="secondaryText">
                {readinessLabel}
              </Text>
            </View>
          ) : null}
        </View>
        <Icon name="chevronRight" size={16} color="secondaryText" />
      </Touchable>
      <SyncSheet {...sheet} projectId={project.id} />
    </>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingVertical: 10,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
  },
  statuses: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACING.sm,
  },
  readiness: { flexDirection: 'row', alignItems: 'center', gap: SPACING.xs },
});
