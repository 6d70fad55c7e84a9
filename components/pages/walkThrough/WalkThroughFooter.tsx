import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useCreateReport, useOpenReport } from '@/components/pages/reports/useOpenReport';
import { findUnitReport } from '@/domain/reportList';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Unit } from '@/types/records';

export function WalkThroughFooter({ unit }: { unit: Unit }): ReactElement {
  const { id: unitId, projectId } = unit;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const openReport = useOpenReport();
  const createDraft = useCreateReport(projectId);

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
        onPress={openUnitReport}
      />
      <Button
        icon="cameraAdd"
        label={t('units.walkThrough.defect')}
        isExpanded
        onPress={() => navigation.navigate('DefectForm', { projectId, unitId })}
      />
    </>
  );
}
