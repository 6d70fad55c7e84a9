import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { findCurrentPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { PlanViewer } from './PlanViewer';

export function PlanViewerPage({
  projectId,
  floorId,
  unitId,
  defectId,
}: StackParams['PlanViewer']): ReactElement {
  const tables = useProjectTables(projectId);
  const floor = tables.floor[floorId];
  const unit = findRecord(tables.unit, unitId);
  const plan = findCurrentPlan(tables, floorId);
  if (!floor || !plan) return <MissingRecordScreen />;

  return <PlanViewer plan={plan} floor={floor} unit={unit} requestedDefectId={defectId} />;
}
