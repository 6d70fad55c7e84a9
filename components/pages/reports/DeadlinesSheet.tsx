import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { DateField } from '@/components/common/DateField';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { DEADLINE_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import { removeEntry, suggestDeadlineDate, upsertEntry } from '@/domain/reportEntries';
import { formatDate } from '@/utils/dates';

import { EntryCreator } from './EntryCreator';
import { EntryRow } from './EntryRow';
import type { EditorProps } from './useReportEditor';

export function DeadlinesSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, saveFields } = editor;
  const sheet = editor.getSheetState('deadlines');

  function setDate(label: string, date: string | null): void {
    saveFields(({ deadlines }) => ({ deadlines: upsertEntry(deadlines, { label, date }) }));
  }

  function getDateError(date: string | null): string | undefined {
    const isPast = date && report.inspectionDate && date < report.inspectionDate;
    return isPast ? t('reports.entries.beforeInspection') : undefined;
  }

  function renderSuggestion(label: string): ReactElement {
    const date = suggestDeadlineDate(report, label);
    return (
      <ChipGroup>
        <SuggestionChip
          label={t('reports.entries.suggestedDate', { date: formatDate(date) })}
          onSelect={() => setDate(label, date)}
        />
      </ChipGroup>
    );
  }

  return (
    <Sheet
      {...sheet}
      title={t('reports.fields.deadlines')}
      subtitle={t('reports.entries.deadlineHint')}
    >
      {report.deadlines.map(({ label, date }) => (
        <Fragment key={label}>
          <EntryRow
            label={translateTerm(label, language)}
            onRemove={() =>
              saveFields(({ deadlines }) => ({ deadlines: removeEntry(deadlines, label) }))
            }
          >
            <DateField
              label={translateTerm(label, language)}
              value={date}
              error={getDateError(date)}
              onChange={(nextDate) => setDate(label, nextDate)}
            />
          </EntryRow>
          {!date && renderSuggestion(label)}
        </Fragment>
      ))}
      <EntryCreator
        report={report}
        catalogue={DEADLINE_TERMS}
        labels={report.deadlines.map(({ label }) => label)}
        inputLabel={t('reports.entries.otherDeadline')}
        getFields={(label, { deadlines }) => ({
          deadlines: upsertEntry(deadlines, { label, date: suggestDeadlineDate(report, label) }),
        })}
        onDone={sheet.onClose}
      />
    </Sheet>
  );
}
