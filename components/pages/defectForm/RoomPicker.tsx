import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip, ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { InlineNameForm } from '@/components/common/InlineNameForm';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { useRoomCreation } from '@/components/pages/walkThrough/useRoomCreation';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { listRooms } from '@/domain/building';
import { getRoomName } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import type { Unit } from '@/types/records';

const MAX_SUGGESTION_COUNT = 6;

interface RoomPickerProps {
  unit: Unit;
  roomId: string | null;
  onSelect(roomId: string): void;
}

/** Picks or creates a room of `unit`. */
export function RoomPicker({ unit, roomId, onSelect }: RoomPickerProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const rooms = listRooms(useProjectTables(unit.projectId), unit.id);
  const { existingNames, suggestedNames, addRoom, addSuggestedRoom } = useRoomCreation(
    unit,
    onSelect,
  );

  return (
    <>
      <SectionHeader title={t('units.walkThrough.room')} />
      <ChipGroup>
        {rooms.map((room) => (
          <Chip
            key={room.id}
            label={getRoomName(room, language)}
            isSelected={room.id === roomId}
            onPress={() => onSelect(room.id)}
          />
        ))}
        {suggestedNames.slice(0, MAX_SUGGESTION_COUNT).map((name) => (
          <SuggestionChip key={name} label={name} onSelect={addSuggestedRoom} />
        ))}
      </ChipGroup>
      <InlineNameForm
        label={t('defects.location.otherRoom')}
        maxLength={FIELD_LIMITS.RoomFields.name}
        existingNames={existingNames}
        onSubmit={addRoom}
      />
    </>
  );
}
