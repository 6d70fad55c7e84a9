import { type ReactElement, useEffect, useEffectEvent } from 'react';
import { Keyboard } from 'react-native';

import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { PositionCard } from '@/components/pages/defects/PositionCard';
import { PositionPrompt } from '@/components/pages/defects/PositionPrompt';
import type { DefectLocation } from '@/domain/defectLocation';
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
  const navigation = useStackNavigation();

  const reportChange = useEffectEvent(onChange);
  useEffect(() => {
    if (pickerResult) reportChange(pickerResult.position);
  }, [pickerResult]);

  function openPicker(): void {
    Keyboard.dismiss();
    navigation.navigate('PositionPicker', { projectId, floorId, unitId: unit?.id, position });
  }

  if (!position) return <PositionPrompt projectId={projectId} onPress={openPicker} />;
  return <PositionCard projectId={projectId} position={position} onPress={openPicker} />;
}
