import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { countKeys, listApplicableDeadlines } from '@/domain/reportEntries';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { DeadlinesSheet } from './DeadlinesSheet';
import { DocumentsSheet } from './DocumentsSheet';
import { KeysSheet } from './KeysSheet';
import { MeterReadingsSheet } from './MeterReadingsSheet';
import { SignatoriesSheet } from './SignatoriesSheet';
import { TextSheet } from './TextSheet';
import type { EditorProps } from './useReportEditor';

const LISTS = [
  { name: 'deadlines', icon: 'calendar' },
  { name: 'documents', icon: 'document' },
  { name: 'keys', icon: 'key' },
  { name: 'signatories', icon: 'signature' },
  { name: 'meterReadings', icon: 'gauge' },
] as const;

type ListName = (typeof LISTS)[number]['name'];

/** The report's lists and remarks. A read-only report shows the entries in place. */
export function ListsCard({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, signatories, readOnlyReason } = editor;

  // An entry whose `value` is empty is incomplete.
  const entriesByList: Record<ListName, { label: string; value?: string }[]> = {
    deadlines: listApplicableDeadlines(report).map(({ label, date }) => ({
      label,
      value: date ? formatDate(date) : '',
    })),
    documents: report.documents.map((label) => ({ label })),
    keys: report.keys.map(({ label, count }) => ({ label, value: String(count) })),
    signatories: signatories.map(({ role, name }) => ({ label: role, value: name })),
    meterReadings: report.meterReadings,
  };

  function renderList({ name, icon }: (typeof LISTS)[number]): ReactElement {
    const entries = entriesByList[name];
    const lines = entries.map(({ label, value }) =>
      joinParts([translateTerm(label, language), value]),
    );
    const isIncomplete =
      !readOnlyReason && entries.some(({ label, value }) => label === '' || value === '');
    const hint = isIncomplete ? t('reports.entries.incomplete') : undefined;
    return (
      <ListRow
        key={name}
        icon={icon}
        tone={isIncomplete ? 'warning' : 'primary'}
        title={t(`reports.fields.${name}`)}
        subtitle={readOnlyReason ? lines.join('\n') : hint}
        value={String(name === 'keys' ? countKeys(report) : entries.length)}
        onPress={editor.getSheetOpener(name)}
      />
    );
  }

  return (
    <>
      <ListCard>
        {LISTS.map(renderList)}
        <ListRow
          icon="note"
          title={t('reports.fields.remarks')}
          subtitle={report.remarks}
          subtitleLineCount={readOnlyReason ? undefined : 3}
          onPress={editor.getSheetOpener('remarks')}
        />
      </ListCard>
      <DeadlinesSheet editor={editor} />
      <DocumentsSheet editor={editor} />
      <KeysSheet editor={editor} />
      <SignatoriesSheet editor={editor} />
      <MeterReadingsSheet editor={editor} />
      <TextSheet editor={editor} field="remarks" />
    </>
  );
}
