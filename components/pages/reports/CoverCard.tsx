import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Calendar } from '@/components/common/Calendar';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { OptionSheet } from '@/components/common/OptionSheet';
import { Sheet } from '@/components/common/Sheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listUnnamedRoles } from '@/domain/reportParties';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';

import { TextSheet } from './TextSheet';
import type { EditorProps } from './useReportEditor';

const CONTRACT_BASES: Report['contractBasis'][] = ['sia_118', 'code_of_obligations'];

/** The remaining fields that the PDF's cover prints. */
export function CoverCard({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const { report, saveFields, getSheetState, getSheetOpener } = editor;
  const hasUnnamedParty = listUnnamedRoles(editor.tables, report).length > 0;
  const dateSheet = getSheetState('inspectionDate');

  function selectDate(inspectionDate: string): void {
    dateSheet.onClose();
    saveFields(() => ({ inspectionDate }));
  }

  function openProjectForm(): void {
    navigation.navigate('ProjectForm', { projectId: report.projectId });
  }

  return (
    <>
      <ListCard>
        <ListRow
          icon="clock"
          title={t('reports.fields.inspectionDate')}
          subtitle={report.inspectionDate ? formatDate(report.inspectionDate) : undefined}
          onPress={getSheetOpener('inspectionDate')}
        />
        <ListRow
          icon="location"
          title={t('reports.fields.inspectionLocation')}
          subtitle={report.inspectionLocation}
          onPress={getSheetOpener('inspectionLocation')}
        />
        <ListRow
          icon="clipboardCheck"
          title={t('reports.fields.contractBasis')}
          subtitle={t(`reports.contractBases.${report.contractBasis}`)}
          onPress={getSheetOpener('contractBasis')}
        />
        {!editor.readOnlyReason && (
          <ListRow
            icon="person"
            tone={hasUnnamedParty ? 'warning' : 'primary'}
            title={t('reports.fields.parties')}
            subtitle={hasUnnamedParty ? t('reports.entries.incomplete') : undefined}
            onPress={editor.isEditable ? openProjectForm : undefined}
          />
        )}
      </ListCard>
      <Sheet {...dateSheet} title={t('reports.fields.inspectionDate')}>
        <Calendar value={report.inspectionDate} onSelect={selectDate} />
      </Sheet>
      <TextSheet editor={editor} field="inspectionLocation" />
      <OptionSheet
        {...getSheetState('contractBasis')}
        title={t('reports.fields.contractBasis')}
        options={CONTRACT_BASES.map((value) => ({
          value,
          label: t(`reports.contractBases.${value}`),
        }))}
        value={report.contractBasis}
        onSelect={(contractBasis) => saveFields(() => ({ contractBasis }))}
      />
    </>
  );
}
