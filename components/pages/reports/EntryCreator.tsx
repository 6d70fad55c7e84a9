import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Chip, ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { showErrorToast } from '@/components/common/errorMessages';
import { useNameForm } from '@/components/common/NameForm';
import { TextField } from '@/components/common/TextField';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { isSameName } from '@/domain/building';
import { type TermCatalogue, translateTerm } from '@/domain/catalogues/reportTerms';
import { useAppDispatch } from '@/services/redux/hooks';
import { type ReportUpdater, updateReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

import { useUnmountEffect } from './useUnmountEffect';

const INITIAL_SUGGESTION_COUNT = 6;
// Deadlines, documents, keys and meter readings have the same limits.
const MAX_ENTRY_COUNT = FIELD_LIMITS.ReportFields.keys;
const MAX_LABEL_LENGTH = FIELD_LIMITS.KeyEntry.label;

interface EntryCreatorProps {
  report: Report;
  catalogue: TermCatalogue;
  /** The term ids and typed labels that the list already has. */
  labels: string[];
  inputLabel: string;
  /** Returns the list with an entry for `label`, which is a term id or typed text. */
  getFields(label: string, report: Report): ReturnType<ReportUpdater>;
  onDone(): void;
}

/** The end of a list sheet: adds a suggested or a typed entry, or closes the sheet. */
export function EntryCreator({
  report,
  catalogue,
  labels,
  inputLabel,
  getFields,
  onDone,
}: EntryCreatorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const [suggestionCount, setSuggestionCount] = useState(INITIAL_SUGGESTION_COUNT);
  const termIds = Object.keys(catalogue).filter((termId) => !labels.includes(termId));
  const existingNames = labels.map((label) => translateTerm(label, language));

  const addEntry = (label: string): Promise<void> =>
    dispatch(updateReport(report, (current) => getFields(label, current)));
  const { fieldProps, submitName } = useNameForm({
    maxLength: MAX_LABEL_LENGTH,
    existingNames,
    onSubmit: addEntry,
  });
  const [addTerm] = useAsyncAction(addEntry);

  // Closing the sheet keeps a typed label.
  useUnmountEffect(() => {
    const label = fieldProps.value?.trim() ?? '';
    const isNew = !existingNames.some((name) => isSameName(name, label));
    if (label && isNew) addEntry(label).catch(showErrorToast);
  });

  if (labels.length >= MAX_ENTRY_COUNT) {
    return (
      <Banner
        tone="warning"
        icon="info"
        message={t('reports.entries.full', { max: MAX_ENTRY_COUNT })}
      />
    );
  }
  return (
    <>
      {termIds.length > 0 && (
        <ChipGroup>
          {termIds.slice(0, suggestionCount).map((termId) => (
            <SuggestionChip
              key={termId}
              label={translateTerm(termId, language)}
              onSelect={() => addTerm(termId)}
            />
          ))}
          {termIds.length > suggestionCount && (
            <Chip
              label={t('reports.entries.showMore')}
              onPress={() => setSuggestionCount(Infinity)}
            />
          )}
        </ChipGroup>
      )}
      <TextField
        label={inputLabel}
        maxLength={MAX_LABEL_LENGTH}
        returnKeyType="done"
        onSubmitEditing={submitName}
        {...fieldProps}
      />
      {fieldProps.value ? (
        <Button label={t('common.add')} icon="add" onPress={submitName} />
      ) : (
        <Button label={t('common.done')} onPress={onDone} />
      )}
    </>
  );
}
