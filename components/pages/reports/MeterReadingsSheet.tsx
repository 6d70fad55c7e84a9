import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { METER_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import { removeEntry, replaceEntry, upsertEntry } from '@/domain/reportEntries';
import { useAppDispatch } from '@/services/redux/hooks';
import { updateReport } from '@/services/redux/thunks/reportEditing';

import { AutosavedField } from './AutosavedField';
import { EntryCreator } from './EntryCreator';
import { EntryRow } from './EntryRow';
import type { EditorProps } from './useReportEditor';

export function MeterReadingsSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const { report, saveFields } = editor;
  const sheet = editor.getSheetState('meterReadings');

  function saveReading(label: string, value: string): Promise<void> {
    // The field also saves when its row is removed, which must not add the row again.
    return dispatch(
      updateReport(report, ({ meterReadings }) => ({
        meterReadings: replaceEntry(meterReadings, { label, value }),
      })),
    );
  }

  function removeReading(label: string): void {
    saveFields(({ meterReadings }) => ({ meterReadings: removeEntry(meterReadings, label) }));
  }

  return (
    <Sheet
      {...sheet}
      title={t('reports.fields.meterReadings')}
      subtitle={t('reports.entries.autosaveHint')}
    >
      {report.meterReadings.map(({ label, value }) => (
        <EntryRow
          key={label}
          label={translateTerm(label, language)}
          onRemove={() => removeReading(label)}
        >
          <AutosavedField
            label={translateTerm(label, language)}
            placeholder={t('reports.entries.meterPlaceholder')}
            // Digits first on iOS, with letters for the unit; Android shows its usual keyboard.
            keyboardType="numbers-and-punctuation"
            autoCapitalize="none"
            autoCorrect={false}
            maxLength={FIELD_LIMITS.MeterReading.value}
            initialText={value}
            onSave={(text) => saveReading(label, text)}
          />
        </EntryRow>
      ))}
      <EntryCreator
        report={report}
        catalogue={METER_TERMS}
        labels={report.meterReadings.map(({ label }) => label)}
        inputLabel={t('reports.entries.otherMeter')}
        getFields={(label, { meterReadings }) => ({
          meterReadings: upsertEntry(meterReadings, { label, value: '' }),
        })}
        onDone={sheet.onClose}
      />
    </Sheet>
  );
}
