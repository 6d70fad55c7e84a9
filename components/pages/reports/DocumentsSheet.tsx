import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { DOCUMENT_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';

import { EntryCreator } from './EntryCreator';
import { EntryRow, EntryText } from './EntryRow';
import type { EditorProps } from './useReportEditor';

export function DocumentsSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, saveFields } = editor;
  const sheet = editor.getSheetState('documents');

  function removeDocument(label: string): void {
    saveFields(({ documents }) => ({ documents: documents.filter((entry) => entry !== label) }));
  }

  return (
    <Sheet {...sheet} title={t('reports.fields.documents')} subtitle={t('reports.entries.hint')}>
      {report.documents.map((label) => (
        <EntryRow
          key={label}
          label={translateTerm(label, language)}
          onRemove={() => removeDocument(label)}
        >
          <EntryText title={translateTerm(label, language)} />
        </EntryRow>
      ))}
      <EntryCreator
        report={report}
        catalogue={DOCUMENT_TERMS}
        labels={report.documents}
        inputLabel={t('reports.entries.otherDocument')}
        getFields={(label, { documents }) => ({ documents: [...new Set([...documents, label])] })}
        onDone={sheet.onClose}
      />
    </Sheet>
  );
}
