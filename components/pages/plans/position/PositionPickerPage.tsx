import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { findNearestFloorPlan } from '@/domain/planPositions';
import { mapPositionToPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { PickerCanvas } from './PickerCanvas';
import { PickerHeader } from './PickerHeader';
import { usePositionSubmission } from './usePositionSubmission';

export function PositionPickerPage(params: StackParams['PositionPicker']): ReactElement {
  const { projectId, unitId, defectId } = params;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const [floorId, setFloorId] = useState(
    findRecord(tables.plan, params.position?.planId)?.floorId ?? params.floorId,
  );
  const [position, setPosition] = useState(params.position);
  const unit = findRecord(tables.unit, unitId);
  const defect = findRecord(tables.defect, defectId);
  const { submitPosition, isSubmitting, isSubmitted } = usePositionSubmission(projectId, defect);
  const floorPlan = findNearestFloorPlan(tables, floorId);
  if (!floorPlan || (defectId && !defect)) return <MissingRecordScreen />;

  const { plan } = floorPlan;
  const point = position && mapPositionToPlan(tables, position, plan);
  const hasMoved = position !== params.position;
  const footer = (
    <>
      {params.position && (
        <Button
          label={t('planPosition.remove')}
          variant="destructive"
          onPress={() => submitPosition(null)}
        />
      )}
      <Button
        label={t('planViewer.move.confirm')}
        isExpanded
        isDisabled={!point}
        isLoading={isSubmitting}
        onPress={() => submitPosition(position)}
      />
    </>
  );

  return (
    <Screen
      header={<PickerHeader {...floorPlan} unit={unit} onFloorSelect={setFloorId} />}
      footer={isReadOnly ? <ReadOnlyNotice /> : footer}
      background="surface"
    >
      <PickerCanvas
        plan={plan}
        point={point}
        unitId={unitId}
        defect={defect}
        onChange={({ x, y }) => setPosition({ planId: plan.id, x, y })}
      />
      <DiscardGuard hasUnsavedChanges={hasMoved && !isSubmitted && !isReadOnly} />
    </Screen>
  );
}
