import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { RadioRow } from '@/components/common/RadioRow';
import { Sheet } from '@/components/common/Sheet';
import { UNFIXED_CLOSURE_REASONS } from '@/domain/reinspection';

import { ResultForm, type ResultSheetProps } from './ResultForm';

/** Closes a defect as accepted as is, or as a duplicate. */
export function ClosureSheet({
  sheet,
  draft,
  isBusy,
  onChange,
  onSubmit,
}: ResultSheetProps): ReactElement {
  const { t } = useTranslation();
  const { closureReason, closureNote } = draft;

  return (
    <Sheet
      {...sheet}
      title={t('reinspection.closure.title')}
      subtitle={t('reinspection.closure.message')}
    >
      <View role="radiogroup">
        {UNFIXED_CLOSURE_REASONS.map((reason) => (
          <RadioRow
            key={reason}
            label={t(`defects.statuses.${reason}`)}
            description={t(`reinspection.closure.descriptions.${reason}`)}
            isSelected={reason === closureReason}
            onPress={() => onChange({ closureReason: reason })}
          />
        ))}
      </View>
      <ResultForm
        input={{ status: 'compliant', closureReason, note: closureNote.trim() }}
        noteField={{
          label: t('reinspection.closure.note'),
          placeholder: t(`reinspection.closure.placeholders.${closureReason}`),
          value: closureNote,
          onChangeText: (text) => onChange({ closureNote: text }),
        }}
        submitLabel={t('reinspection.closure.confirm')}
        isBusy={isBusy}
        onSubmit={onSubmit}
      />
    </Sheet>
  );
}
