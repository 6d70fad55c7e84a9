import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useCreateReport, useOpenReport } from '@/components/pages/reports/useOpenReport';
import { SPACING } from '@/constants/theme';
import { isOpen } from '@/domain/defects';
import { findUnitReport } from '@/domain/reportList';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Defect, Unit } from '@/types/records';

interface WalkThroughFooterProps {
  unit: Unit;
  defects: Defect[];
}

export function WalkThroughFooter({ unit, defects }: WalkThroughFooterProps): ReactElement {
  const { id: unitId, projectId } = unit;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const openReport = useOpenReport();
  const createDraft = useCreateReport(projectId);
  // Three labels do not fit one row of a small phone, so re-inspection has one only when it is due.
  const hasReportedFix = defects.some(({ status }) => status === 'fix_reported');

  function openUnitReport(): void {
    const report = findUnitReport(tables, unitId, userId);
    if (report) openReport(report);
    else void createDraft({ kind: 'handover', scope: { scopeUnitId: unitId } });
  }

  return (
    <View style={styles.buttons}>
      <Button
        variant="secondary"
        icon="signature"
        label={t('reports.shortTitle')}
        onPress={openUnitReport}
      />
      {defects.some(isOpen) && (
        <Button
          variant="secondary"
          icon="clipboardCheck"
          label={t('reinspection.start')}
          isLabelHidden={!hasReportedFix}
          isExpanded={hasReportedFix}
          onPress={() => navigation.navigate('Reinspection', { projectId, unitId })}
        />
      )}
      <Button
        icon="cameraAdd"
        label={t('units.walkThrough.defect')}
        isExpanded
        onPress={() => navigation.navigate('DefectForm', { projectId, unitId })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});
