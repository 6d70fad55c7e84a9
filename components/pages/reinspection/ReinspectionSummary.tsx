import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { EmptyState } from '@/components/common/EmptyState';
import { Illustration } from '@/components/common/Illustration';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { Text } from '@/components/common/Text';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { FollowUpReportCard } from '@/components/pages/signedReport/FollowUpReportCard';
import { useUnitAcceptances } from '@/components/pages/units/useUnitAcceptances';
import { SPACING } from '@/constants/theme';
import { getDisplayedStatus } from '@/domain/reinspection';
import { applyReinspectionFilter } from '@/domain/reinspectionFilter';
import { listInspectedDefects, listPendingDefects } from '@/domain/reinspectionSession';
import { useDefectDetails } from '@/services/redux/hooks';
import { groupBy } from '@/utils/collections';

import { ReinspectionHeader } from './ReinspectionHeader';
import { SummaryButtons } from './SummaryButtons';
import type { ReinspectionProps } from './useReinspection';

const TOTAL_ROWS = [
  { status: 'compliant', icon: 'checkCircle', tone: 'success' },
  { status: 'noncompliant', icon: 'closeCircle', tone: 'error' },
  { status: 'accepted_as_is', icon: 'thumbLike', tone: 'neutral' },
  { status: 'duplicate', icon: 'copy', tone: 'neutral' },
] as const;

/** The end of the sequence, with the totals of this session under its filter. */
export function ReinspectionSummary({ reinspection }: ReinspectionProps): ReactElement {
  const { projectId, session, applyFilter } = reinspection;
  const { t } = useTranslation();
  const defects = applyReinspectionFilter(useDefectDetails(projectId), session.filter);
  const pendingCount = listPendingDefects(session, defects).length;
  const defectsByStatus = groupBy(listInspectedDefects(session, defects), ({ defect }) =>
    getDisplayedStatus(defect),
  );
  const outcome = pendingCount > 0 ? 'incomplete' : 'finished';
  const { unit: scopeUnitId, contractor: scopeContractorId } = session.filter;
  const scope = { scopeUnitId, scopeContractorId, scopeFloorId: null };
  const acceptances = useUnitAcceptances(projectId);
  const isPostponed = scopeUnitId !== null && acceptances.get(scopeUnitId) === 'postponed';

  return (
    <Screen
      header={<ReinspectionHeader reinspection={reinspection} />}
      footer={<SummaryButtons reinspection={reinspection} />}
    >
      {pendingCount + defectsByStatus.size === 0 ? (
        <EmptyState
          illustration="checklist"
          title={t('reinspection.summary.empty.title')}
          message={t('reinspection.summary.empty.message')}
        />
      ) : (
        <ScrollContent>
          <View style={styles.introduction}>
            <Illustration name="checklist" />
            <Text role="heading" variant="title" style={styles.text}>
              {t(`reinspection.summary.${outcome}.title`)}
            </Text>
            <Text color="secondaryText" style={styles.text}>
              {t(`reinspection.summary.${outcome}.message`)}
            </Text>
          </View>
          <ListCard>
            {TOTAL_ROWS.filter(({ status }) => defectsByStatus.has(status)).map(
              ({ status, ...style }) => (
                <ListRow
                  key={status}
                  {...style}
                  title={t(`defects.statuses.${status}`)}
                  trailing={
                    <Text variant="title" style={pendingCount > 0 && styles.alignedCount}>
                      {defectsByStatus.get(status)?.length}
                    </Text>
                  }
                />
              ),
            )}
            {pendingCount > 0 && (
              <ListRow
                icon="clock"
                tone="warning"
                title={t('reinspection.summary.pending')}
                trailing={<Text variant="title">{pendingCount}</Text>}
                onPress={() => applyFilter(session.filter)}
              />
            )}
          </ListCard>
          {isPostponed && (
            <FollowUpReportCard
              projectId={projectId}
              kind="handover"
              scope={{ ...scope, scopeContractorId: null }}
            />
          )}
          <FollowUpReportCard projectId={projectId} kind="clearance" scope={scope} />
        </ScrollContent>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  introduction: { alignItems: 'center', gap: SPACING.sm, paddingBottom: SPACING.sm },
  // Leaves the width of the last row's chevron.
  alignedCount: { marginRight: 20 + SPACING.md },
  text: { textAlign: 'center' },
});
