import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';

import { Button } from '@/components/common/Button';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useCreateReport, useOpenReport } from '@/components/pages/reports/useOpenReport';
import { isOpen } from '@/domain/defects';
import { findUnitReport } from '@/domain/reportList';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Defect, Unit } from '@/types/records';

// The width, at the default text size, that holds two labels and an icon in German.
const MIN_LABELLED_WIDTH = 360;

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
  const { width, fontScale } = useWindowDimensions();
  const isNarrow = width / fontScale < MIN_LABELLED_WIDTH;
  // Three labels do not fit a small phone, so the less likely step shows only its icon.
  const hasReportedFix = defects.some(({ status }) => status === 'fix_reported');

  function openUnitReport(): void {
    const report = findUnitReport(tables, unitId, userId);
    if (report) openReport(report);
    else void createDraft({ kind: 'handover', scope: { scopeUnitId: unitId } });
  }

  return (
    <>
      <Button
        variant="secondary"
        icon="signature"
        label={t('reports.shortTitle')}
        isLabelHidden={isNarrow || hasReportedFix}
        onPress={openUnitReport}
      />
      {defects.some(isOpen) && (
        <Button
          variant="secondary"
          icon="clipboardCheck"
          label={t('reinspection.start')}
          isLabelHidden={isNarrow || !hasReportedFix}
          onPress={() => navigation.navigate('Reinspection', { projectId, unitId })}
        />
      )}
      <Button
        icon="cameraAdd"
        label={t('units.walkThrough.defect')}
        isExpanded
        onPress={() => navigation.navigate('DefectForm', { projectId, unitId })}
      />
    </>
  );
}
