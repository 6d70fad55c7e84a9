import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { DefectForm } from './DefectForm';

export function DefectFormPage(params: StackParams['DefectForm']): ReactElement {
  const tables = useProjectTables(params.projectId);
  const project = tables.project[params.projectId];
  const unit = findRecord(tables.unit, params.unitId);
  const plan = findRecord(tables.plan, params.position?.planId);
  const floor = findRecord(tables.floor, unit?.floorId ?? plan?.floorId);

  if (!project || !floor) return <MissingRecordScreen />;
  return <DefectForm context={{ tables, project, floor }} params={params} />;
}
