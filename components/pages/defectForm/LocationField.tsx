import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { SelectField } from '@/components/common/SelectField';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { COMMON_AREAS } from '@/domain/catalogues/rooms';
import { type DefectContext, isRoomRequired } from '@/domain/defectCreation';
import { getFloorLabel, getLocationLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';

import { RoomPicker } from './RoomPicker';
import { UnitPicker } from './UnitPicker';

interface LocationFieldProps {
  context: DefectContext;
  initialUnitId: string | undefined;
  roomId: string | null;
  onChange(roomId: string | null): void;
  error?: string;
}

export function LocationField({
  context: { tables, floor },
  initialUnitId,
  roomId,
  onChange,
  error,
}: LocationFieldProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const [sheet, openSheet] = useSheet();
  const [unitId, setUnitId] = useState(initialUnitId);
  const unit = findRecord(tables.unit, unitId);
  const room = findRecord(tables.room, roomId);
  const defaultLabel = isRoomRequired(tables, floor) ? undefined : COMMON_AREAS[language];

  function selectUnit(selectedUnitId: string): void {
    setUnitId(selectedUnitId);
    if (selectedUnitId !== unitId) onChange(null);
  }

  function selectRoom(selectedRoomId: string): void {
    sheet.onClose();
    onChange(selectedRoomId);
  }

  return (
    <>
      <SelectField
        label={t('defects.fields.location')}
        value={room ? getLocationLabel(unit, room, language) : defaultLabel}
        placeholder={t('common.choose')}
        error={error}
        onPress={openSheet}
      />
      <Sheet
        {...sheet}
        title={t('defects.location.title')}
        subtitle={getFloorLabel(floor, language)}
      >
        <UnitPicker floor={floor} unitId={unitId} onSelect={selectUnit}>
          {unit && <RoomPicker unit={unit} roomId={roomId} onSelect={selectRoom} />}
        </UnitPicker>
      </Sheet>
    </>
  );
}
