import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { countKeys } from '@/domain/reportEntries';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { DeadlinesSheet } from './DeadlinesSheet';
import { DocumentsSheet } from './DocumentsSheet';
import { KeysSheet } from './KeysSheet';
import { SignatoriesSheet } from './SignatoriesSheet';
import type { EditorProps } from './useReportEditor';

const LISTS = [
  { name: 'deadlines', icon: 'calendar' },
  { name: 'documents', icon: 'document' },
  { name: 'keys', icon: 'key' },
  { name: 'signatories', icon: 'signature' },
] as const;

/** Deadlines, documents, keys and signatories. A read-only report shows their entries in place. */
export function ListsCard({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, signatories, readOnlyReason } = editor;

  const formatEntry = (label: string, value?: string): string =>
    joinParts([translateTerm(label, language), value]);
  const entriesByList = {
    deadlines: report.deadlines.map(({ label, date }) => formatEntry(label, formatDate(date))),
    documents: report.documents.map((label) => formatEntry(label)),
    keys: report.keys.map(({ label, count }) => formatEntry(label, String(count))),
    signatories: signatories.map(({ role, name }) => formatEntry(role, name)),
  };

  return (
    <>
      <ListCard>
        {LISTS.map(({ name, icon }) => (
          <ListRow
            key={name}
            icon={icon}
            title={t(`reports.fields.${name}`)}
            subtitle={readOnlyReason ? entriesByList[name].join('\n') : undefined}
            value={String(name === 'keys' ? countKeys(report) : entriesByList[name].length)}
            onPress={editor.getSheetOpener(name)}
          />
        ))}
      </ListCard>
      <DeadlinesSheet editor={editor} />
      <DocumentsSheet editor={editor} />
      <KeysSheet editor={editor} />
      <SignatoriesSheet editor={editor} />
    </>
  );
}
