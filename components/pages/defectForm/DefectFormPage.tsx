import { type ReactElement, useState } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { findInitialUnit, findLocationFloor, type LocationDraft } from '@/domain/defectLocation';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { DefectForm } from './DefectForm';

export function DefectFormPage(params: StackParams['DefectForm']): ReactElement {
  const { projectId, unitId, roomId = null, position = null, pickerResult } = params;
  const tables = useProjectTables(projectId);
  const project = tables.project[projectId];
  const [initialLocation] = useState<LocationDraft>(() => ({
    unitId: findInitialUnit(tables, unitId, position)?.id ?? null,
    roomId,
    position,
  }));
  // In state, so that the form stays open when a colleague deletes its unit.
  const [floor] = useState(() => findLocationFloor(tables, initialLocation));

  if (!project || !floor) return <MissingRecordScreen />;
  return (
    <DefectForm
      context={{ tables, project, floor }}
      initialLocation={initialLocation}
      pickerResult={pickerResult}
    />
  );
}
