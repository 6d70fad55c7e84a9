import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { ListRow } from '@/components/common/ListRow';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { findRecord } from '@/domain/projectTables';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Defect, Plan } from '@/types/records';

import { DefectListSheet } from '../markers/DefectListSheet';

interface OffPageNoticeProps {
  plan: Plan;
  defects: Defect[];
  onMove(defectId: string): void;
}

/** A row that counts the `defects` outside the page of `plan`, and the sheet that lists them. */
export function OffPageNotice({ plan, defects, onMove }: OffPageNoticeProps): ReactElement {
  const { projectId, revision } = plan;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  const [sheet, openSheet] = useSheet();
  const title = t('planViewer.offPage.title', { count: defects.length });

  function openRevision(planId: string, defectId: string): void {
    sheet.onClose();
    navigation.navigate('PlanRevision', { projectId, planId, defectId });
  }

  function renderActions({ id: defectId, planId }: Defect): ReactElement {
    const sourcePlan = findRecord(tables.plan, planId);
    return (
      <View style={styles.actions}>
        {sourcePlan && (
          <LinkButton
            icon="history"
            label={t('planViewer.offPage.show', { revision: sourcePlan.revision })}
            onPress={() => openRevision(sourcePlan.id, defectId)}
          />
        )}
        {!isReadOnly && (
          <LinkButton
            icon="location"
            label={t('planViewer.offPage.place')}
            onPress={() => onMove(defectId)}
          />
        )}
      </View>
    );
  }

  return (
    <>
      <ListRow icon="warning" tone="warning" title={title} onPress={openSheet} />
      <DefectListSheet
        {...sheet}
        title={title}
        subtitle={t('planViewer.offPage.message', { revision })}
        projectId={projectId}
        items={defects.map((defect) => ({ defect }))}
        onSelect={({ id }) => navigation.navigate('Defect', { projectId, defectId: id })}
        renderActions={renderActions}
      />
    </>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACING.xl,
    marginTop: -SPACING.sm,
  },
});
