import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { LinkButton } from '@/components/common/LinkButton';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { COLORS } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import { findCurrentPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { ReadOnlyPlan } from './ReadOnlyPlan';
import { useOpenPlan } from '../useOpenPlan';

export function PlanRevisionPage({
  projectId,
  planId,
  defectId,
}: StackParams['PlanRevision']): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const openPlan = useOpenPlan(projectId);
  const plan = findRecord(tables.plan, planId);
  const floor = findRecord(tables.floor, plan?.floorId);
  const currentPlan = floor && findCurrentPlan(tables, floor.id);
  if (!plan || !floor || !currentPlan) return <MissingRecordScreen />;

  // Discarding an unsent import makes the previous revision current again.
  const isSuperseded = currentPlan.id !== plan.id;
  const noticeValues = { revision: currentPlan.revision, date: formatDate(currentPlan.importedAt) };
  const header = (
    <Header
      title={getFloorLabel(floor, language)}
      subtitle={joinParts([
        t('plans.revision', { revision: plan.revision }),
        t('planHistory.importedOn', { date: formatDate(plan.importedAt) }),
      ])}
    />
  );

  return (
    <Screen
      header={header}
      background={isSuperseded ? 'warningTint' : 'surface'}
      hasBottomInset={false}
    >
      {isSuperseded && (
        <Banner
          tone="warning"
          icon="warning"
          title={t('planHistory.notice.title')}
          message={t('planHistory.notice.message', noticeValues)}
        >
          <LinkButton
            label={t('planHistory.notice.action', noticeValues)}
            onPress={() => openPlan(currentPlan)}
          />
        </Banner>
      )}
      <View style={styles.plan}>
        <ReadOnlyPlan plan={plan} requestedDefectId={defectId} />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  plan: { flex: 1, backgroundColor: COLORS.surface },
});
