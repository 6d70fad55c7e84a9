import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { KEY_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import { removeEntry, upsertEntry } from '@/domain/reportEntries';

import { EntryCreator } from './EntryCreator';
import { EntryRow } from './EntryRow';
import { KeyCountField } from './KeyCountField';
import type { EditorProps } from './useReportEditor';

export function KeysSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, saveFields } = editor;
  const sheet = editor.getSheetState('keys');

  function setCount(label: string, count: number): Promise<void> {
    return saveFields(({ keys }) => ({ keys: upsertEntry(keys, { label, count }) }));
  }

  return (
    <Sheet {...sheet} title={t('reports.fields.keys')} subtitle={t('reports.entries.hint')}>
      {report.keys.map(({ label, count }) => (
        <EntryRow
          key={label}
          label={translateTerm(label, language)}
          onRemove={() => saveFields(({ keys }) => ({ keys: removeEntry(keys, label) }))}
        >
          <KeyCountField
            label={translateTerm(label, language)}
            savedCount={count}
            onChange={(nextCount) => setCount(label, nextCount)}
          />
        </EntryRow>
      ))}
      <EntryCreator
        report={report}
        catalogue={KEY_TERMS}
        labels={report.keys.map(({ label }) => label)}
        inputLabel={t('reports.entries.otherKey')}
        getFields={(label, { keys }) => ({ keys: upsertEntry(keys, { label, count: 1 }) })}
        onDone={sheet.onClose}
      />
    </Sheet>
  );
}
