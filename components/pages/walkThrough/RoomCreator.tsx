import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ChipRow, SuggestionChip } from '@/components/common/Chip';
import { InlineNameForm } from '@/components/common/InlineNameForm';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Unit } from '@/types/records';

import { useRoomCreation } from './useRoomCreation';

export function RoomCreator({ unit, onCreated }: { unit: Unit; onCreated(): void }): ReactElement {
  const { t } = useTranslation();
  const { existingNames, suggestedNames, addRoom, addSuggestedRoom } = useRoomCreation(
    unit,
    onCreated,
  );

  return (
    <>
      <InlineNameForm
        label={t('units.walkThrough.room')}
        maxLength={FIELD_LIMITS.RoomFields.name}
        existingNames={existingNames}
        onSubmit={addRoom}
      />
      <ChipRow>
        {suggestedNames.map((name) => (
          <SuggestionChip key={name} label={name} onSelect={addSuggestedRoom} />
        ))}
      </ChipRow>
    </>
  );
}
