import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip, ChipGroup } from '@/components/common/Chip';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Sheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { buildRejectionNote, REJECTION_REASONS } from '@/domain/reinspectionDraft';
import { toggleItem } from '@/utils/collections';

import { NewDueDateField } from './NewDueDateField';
import { ResultForm, type ResultSheetProps } from './ResultForm';

/** Asks why a defect is non-compliant, and offers a new due date. */
export function RejectionSheet({
  sheet,
  details,
  draft,
  onChange,
  ...formProps
}: ResultSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { rejectionReasons, newDueDate } = draft;
  const contractorLanguage = details.contractor?.language ?? language;
  const note = buildRejectionNote(draft, [contractorLanguage, language]);

  return (
    <Sheet
      {...sheet}
      title={t('defects.statuses.noncompliant')}
      subtitle={t('reinspection.rejection.message')}
    >
      <SectionHeader title={t('reinspection.rejection.optionalReason')} />
      <ChipGroup>
        {REJECTION_REASONS.map((reason) => (
          <Chip
            key={reason}
            label={t(`reinspection.rejection.reasons.${reason}`)}
            isSelected={rejectionReasons.includes(reason)}
            onPress={() => onChange({ rejectionReasons: toggleItem(rejectionReasons, reason) })}
          />
        ))}
      </ChipGroup>
      {contractorLanguage !== language && (
        <Text variant="caption" color="secondaryText">
          {t('reinspection.rejection.translated')}
        </Text>
      )}
      <NewDueDateField
        currentDueDate={details.defect.dueDate}
        value={newDueDate}
        onChange={(isoDate) => onChange({ newDueDate: isoDate })}
      />
      <ResultForm
        {...formProps}
        input={{ status: 'noncompliant', note, newDueDate }}
        noteField={{
          label: t('reinspection.rejection.note'),
          value: draft.rejectionNote,
          onChangeText: (rejectionNote) => onChange({ rejectionNote }),
        }}
        submitLabel={t('reinspection.rejection.confirm')}
      />
    </Sheet>
  );
}
