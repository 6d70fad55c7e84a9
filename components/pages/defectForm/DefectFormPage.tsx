import { type ReactElement, useState } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { listFloors } from '@/domain/building';
import { findLocationFloor } from '@/domain/defectLocation';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { DefectForm } from './DefectForm';
import { useInitialValues } from './useInitialValues';

export function DefectFormPage(params: StackParams['DefectForm']): ReactElement {
  const { projectId, defectId, sourceDefectId, pickerResult } = params;
  const tables = useProjectTables(projectId);
  const project = tables.project[projectId];
  const { formKey, initialValues, startNextDefect } = useInitialValues(params);
  // The first floor is the default without a location, as for a draft whose unit was deleted.
  const [floor] = useState(() => findLocationFloor(tables, initialValues) ?? listFloors(tables)[0]);

  if (!project || !floor) return <MissingRecordScreen />;
  return (
    <DefectForm
      key={formKey}
      context={{ tables, project, floor }}
      initialValues={initialValues}
      defectId={defectId}
      pickerResult={pickerResult}
      onNext={defectId || sourceDefectId ? undefined : startNextDefect}
    />
  );
}
