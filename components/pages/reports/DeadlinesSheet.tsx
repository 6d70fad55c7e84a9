import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { DateField } from '@/components/common/DateField';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { DEADLINE_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import { removeEntry, suggestDeadlineDate, upsertEntry } from '@/domain/reportEntries';

import { EntryCreator } from './EntryCreator';
import { EntryRow } from './EntryRow';
import type { EditorProps } from './useReportEditor';

export function DeadlinesSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, saveFields } = editor;
  const sheet = editor.getSheetState('deadlines');

  function setDate(label: string, date: string | null): void {
    saveFields(({ deadlines }) => ({
      deadlines: date ? upsertEntry(deadlines, { label, date }) : removeEntry(deadlines, label),
    }));
  }

  return (
    <Sheet
      {...sheet}
      title={t('reports.fields.deadlines')}
      subtitle={t('reports.entries.deadlineHint')}
    >
      {report.deadlines.map(({ label, date }) => (
        <EntryRow
          key={label}
          label={translateTerm(label, language)}
          onRemove={() => setDate(label, null)}
        >
          <DateField
            label={translateTerm(label, language)}
            value={date}
            onChange={(nextDate) => setDate(label, nextDate)}
          />
        </EntryRow>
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
