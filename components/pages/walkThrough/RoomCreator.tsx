import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ChipRow, SuggestionChip } from '@/components/common/Chip';
import { FieldError } from '@/components/common/FieldFrame';
import { InlineInput } from '@/components/common/InlineInput';
import { LinkButton } from '@/components/common/LinkButton';
import { useNameForm } from '@/components/common/NameForm';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Unit } from '@/types/records';

import { useRoomCreation } from './useRoomCreation';

export function RoomCreator({ unit, onCreated }: { unit: Unit; onCreated(): void }): ReactElement {
  const { t } = useTranslation();
  const { existingNames, suggestedNames, addRoom, addSuggestedRoom } = useRoomCreation(
    unit,
    onCreated,
  );
  const { fieldProps, submitName } = useNameForm({
    maxLength: FIELD_LIMITS.RoomFields.name,
    existingNames,
    onSubmit: addRoom,
  });

  return (
    <>
      <View>
        <InlineInput
          icon="add"
          iconColor="link"
          label={t('units.walkThrough.room')}
          value={fieldProps.value}
          onChangeText={fieldProps.onChangeText}
          returnKeyType="done"
          onSubmitEditing={fieldProps.value ? submitName : undefined}
          trailing={
            fieldProps.value ? <LinkButton label={t('common.add')} onPress={submitName} /> : null
          }
        />
        {fieldProps.value ? <FieldError message={fieldProps.error} /> : null}
      </View>
      <ChipRow>
        {suggestedNames.map((name) => (
          <SuggestionChip key={name} label={name} onSelect={addSuggestedRoom} />
        ))}
      </ChipRow>
    </>
  );
}
