import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { DateField } from '@/components/common/DateField';
import { LinkButton } from '@/components/common/LinkButton';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { DEADLINE_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import {
  fillDeadlineDates,
  isApplicableDeadline,
  listApplicableDeadlines,
  removeEntry,
  suggestDeadlineDate,
  upsertEntry,
} from '@/domain/reportEntries';
import { formatDate } from '@/utils/dates';

import { EntryCreator } from './EntryCreator';
import { EntryRow } from './EntryRow';
import type { EditorProps } from './useReportEditor';

export function DeadlinesSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { report, defects, saveFields } = editor;
  const sheet = editor.getSheetState('deadlines');
  const applicableDeadlines = listApplicableDeadlines(report);
  const undatedCount = applicableDeadlines.filter(({ date }) => !date).length;
  const applicableTerms = Object.entries(DEADLINE_TERMS).filter(([termId]) =>
    isApplicableDeadline(report, termId),
  );

  function setDate(label: string, date: string | null): void {
    saveFields(({ deadlines }) => ({ deadlines: upsertEntry(deadlines, { label, date }) }));
  }

  function getDateError(date: string | null): string | undefined {
    const isPast = date && report.inspectionDate && date < report.inspectionDate;
    return isPast ? t('reports.entries.beforeInspection') : undefined;
  }

  function renderSuggestion(label: string): ReactElement {
    const date = suggestDeadlineDate(report, label, defects);
    return (
      <View style={styles.suggestion}>
        <LinkButton
          icon="check"
          label={t('reports.entries.suggestedDate', { date: formatDate(date) })}
          onPress={() => setDate(label, date)}
        />
      </View>
    );
  }

  return (
    <Sheet
      {...sheet}
      title={t('reports.fields.deadlines')}
      subtitle={t(
        report.conclusion === 'refused'
          ? 'reports.entries.refusalHint'
          : 'reports.entries.deadlineHint',
      )}
    >
      {applicableDeadlines.map(({ label, date }) => (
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
      {undatedCount > 1 && (
        <Button
          label={t('reports.entries.suggestedDates')}
          icon="check"
          variant="secondary"
          onPress={() =>
            saveFields((current) => ({ deadlines: fillDeadlineDates(current, defects) }))
          }
        />
      )}
      <EntryCreator
        report={report}
        catalogue={Object.fromEntries(applicableTerms)}
        labels={report.deadlines.map(({ label }) => label)}
        inputLabel={t('reports.entries.otherDeadline')}
        getFields={(label, { deadlines }) => ({
          deadlines: upsertEntry(deadlines, {
            label,
            date: suggestDeadlineDate(report, label, defects),
          }),
        })}
        onDone={sheet.onClose}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  // The link's touch target extends into the gaps around it.
  suggestion: { alignSelf: 'flex-start', marginVertical: -SPACING.md, paddingLeft: SPACING.md },
});
