import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import type { DefectCounts } from '@/domain/defects';
import { useIsReadOnly } from '@/services/redux/hooks';

interface FollowUpCardProps {
  projectId: string;
  /** Limits the re-inspection and the disputes to one unit. */
  unitId?: string;
  counts: DefectCounts;
  /** Hides the re-inspection until a fix is reported. */
  requiresReportedFix?: boolean;
  unsentCount?: number;
}

/** Leads to the sending, the re-inspection and the disputes. */
export function FollowUpCard({
  projectId,
  unitId,
  counts,
  requiresReportedFix = false,
  unsentCount = 0,
}: FollowUpCardProps): ReactElement | null {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const navigation = useStackNavigation();
  const { openCount, fixReportedCount, disputedCount } = counts;
  const hasFixes = fixReportedCount > 0;
  const showsReinspection = hasFixes || (openCount > 0 && !isReadOnly && !requiresReportedFix);
  if (!showsReinspection && disputedCount + unsentCount === 0) return null;

  return (
    <View style={styles.container}>
      <ListCard>
        {unsentCount > 0 && (
          <ListRow
            icon="send"
            title={t('units.summary.toSend', { count: unsentCount })}
            onPress={() => navigation.navigate('NoticeSending', { projectId })}
          />
        )}
        {showsReinspection && (
          <ListRow
            icon="clipboardCheck"
            tone={hasFixes ? 'warning' : 'primary'}
            title={
              hasFixes
                ? t('units.summary.fixesToCheck', { count: fixReportedCount })
                : t('reinspection.title')
            }
            onPress={
              isReadOnly
                ? undefined
                : () => navigation.navigate('Reinspection', { projectId, unitId })
            }
          />
        )}
        {disputedCount > 0 && (
          <ListRow
            icon="chat"
            tone="warning"
            title={t('disputes.toSettle', { count: disputedCount })}
            onPress={() =>
              navigation.navigate('DefectList', { projectId, unitId, preset: 'disputed' })
            }
          />
        )}
      </ListCard>
    </View>
  );
}

const styles = StyleSheet.create({
  container: { marginBottom: SPACING.md },
});
