import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { OptionField } from '@/components/common/OptionField';
import { useLanguage } from '@/components/common/useLanguage';
import { listFloors } from '@/domain/building';
import type { DefectLocation } from '@/domain/defectLocation';
import { getFloorLabel } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';

import { RoomPicker } from './RoomPicker';
import { UnitPicker } from './UnitPicker';

export interface LocationPickerProps {
  location: DefectLocation;
  onChange(unitId: string, roomId: string | null): void;
}

/** Picks a unit of any floor, then one of its rooms. */
export function LocationPicker({ location, onChange }: LocationPickerProps): ReactElement {
  const { unit, room } = location;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(location.floor.projectId);
  const [floorId, setFloorId] = useState(location.floor.id);
  const floor = tables.floor[floorId] ?? location.floor;
  const floorOptions = listFloors(tables)
    .reverse()
    .map((option) => ({ value: option.id, label: getFloorLabel(option, language) }));

  function selectUnit(unitId: string): void {
    if (unitId !== unit?.id) onChange(unitId, null);
  }

  return (
    <>
      {floorOptions.length > 1 && (
        <OptionField<string>
          label={t('units.floor')}
          options={floorOptions}
          value={floor.id}
          onChange={setFloorId}
        />
      )}
      <UnitPicker key={floor.id} floor={floor} unitId={unit?.id} onSelect={selectUnit}>
        {unit?.floorId === floor.id && (
          <RoomPicker
            unit={unit}
            roomId={room?.id ?? null}
            onSelect={(roomId) => onChange(unit.id, roomId)}
          />
        )}
      </UnitPicker>
    </>
  );
}
