import { type ReactElement, useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { PositionCard } from '@/components/pages/defects/PositionCard';
import { PositionPrompt } from '@/components/pages/defects/PositionPrompt';
import type { DefectLocation } from '@/domain/defectLocation';
import { findDisplayedPosition } from '@/domain/planPositions';
import { useProjectTables } from '@/services/redux/hooks';
import type { PositionPickerResult } from '@/types/navigation';
import type { PlanPosition } from '@/types/records';

interface PositionFieldProps {
  location: DefectLocation;
  position: PlanPosition | null;
  pickerResult: PositionPickerResult | undefined;
  onChange(position: PlanPosition | null): void;
}

export function PositionField({
  location: { floor, unit },
  position,
  pickerResult,
  onChange,
}: PositionFieldProps): ReactElement {
  const { id: floorId, projectId } = floor;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);

  const reportChange = useEffectEvent(onChange);
  useEffect(() => {
    if (!pickerResult) return;
    reportChange(pickerResult.position);
    // The params are stored with the draft, whose position the result would replace on restore.
    navigation.setParams({ pickerResult: undefined });
  }, [navigation, pickerResult]);

  function openPicker(): void {
    Keyboard.dismiss();
    navigation.navigate('PositionPicker', { projectId, floorId, unitId: unit?.id, position });
  }

  const displayedPosition = position && findDisplayedPosition(tables, position);
  if (!displayedPosition) {
    return <PositionPrompt projectId={projectId} onPress={openPicker} />;
  }
  const isOnOtherFloor = unit?.kind === 'apartment' && displayedPosition.floor.id !== floorId;
  return (
    <>
      <PositionCard projectId={projectId} position={position} onPress={openPicker} />
      {isOnOtherFloor && <Banner tone="warning" icon="info" message={t('defectForm.otherFloor')} />}
    </>
  );
}
