import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { IconName } from '@/components/common/Icon';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING, type Tone } from '@/constants/theme';
import { findFailedNotice, type NoticeSummary } from '@/domain/defectNotices';
import type { ProjectParams } from '@/types/navigation';

import { NOTICE_STYLES } from '../link/noticeStyles';
import { useNoticeSummaries } from '../useNoticeSummaries';

function describeStatus(
  summaries: NoticeSummary[],
  t: TFunction,
): { icon: IconName; tone: Tone; subtitle: string } {
  const failedCount = summaries.filter(findFailedNotice).length;
  if (failedCount > 0) {
    const subtitle = t('contractorLinks.outcome.failed.title', { count: failedCount });
    return { ...NOTICE_STYLES.failed, subtitle };
  }
  const unsentCount = summaries.reduce((sum, summary) => sum + summary.unsentCount, 0);
  if (unsentCount > 0) {
    const subtitle = t('contractorLinks.status.unsent', { count: unsentCount });
    return { icon: 'mail', tone: 'primary', subtitle };
  }
  return { ...NOTICE_STYLES.sent, subtitle: t('contractorLinks.status.allSent') };
}

/** Leads to the mail for all contractors. Absent while none has a defect to fix. */
export function SendingCard({ projectId }: ProjectParams): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const summaries = [...useNoticeSummaries(projectId).values()].filter(
    ({ defects }) => defects.length > 0,
  );

  if (summaries.length === 0) return null;
  return (
    <View style={styles.container}>
      <ListCard>
        <ListRow
          {...describeStatus(summaries, t)}
          title={t('contractorLinks.send')}
          onPress={() => navigation.navigate('NoticeSending', { projectId })}
        />
      </ListCard>
    </View>
  );
}

const styles = StyleSheet.create({
  container: { marginHorizontal: SPACING.lg, marginBottom: SPACING.md },
});
