import type { ReactElement } from 'react';

import { useLanguage } from '@/components/common/useLanguage';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { getFloorLabel, getUnitLabel } from '@/domain/labels';
import { findCurrentPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { PlanViewer } from './viewer/PlanViewer';

export function PlanViewerPage({
  projectId,
  floorId,
  unitId,
  defectId,
}: StackParams['PlanViewer']): ReactElement {
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const floor = tables.floor[floorId];
  const unit = findRecord(tables.unit, unitId);
  const plan = findCurrentPlan(tables, floorId);
  if (!floor || !plan) return <MissingRecordScreen />;

  return (
    <PlanViewer
      plan={plan}
      title={joinParts([unit && getUnitLabel(unit, language), getFloorLabel(floor, language)])}
      unitId={unit?.id}
      initialDefectId={defectId}
    />
  );
}
