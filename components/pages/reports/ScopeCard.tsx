import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LanguageSheet } from '@/components/common/LanguageSheet';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { ContractorSheet } from '@/components/pages/defectForm/ContractorSheet';
import { LANGUAGE_NAMES } from '@/constants/languages';
import { getShortUnitTitle } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { getScopeLabel, isWholeBuilding } from '@/domain/reportScope';

import { ScopeSheet } from './ScopeSheet';
import type { EditorProps } from './useReportEditor';

export function ScopeCard({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const appLanguage = useLanguage();
  const { tables, report, saveFields, getSheetState, getSheetOpener } = editor;
  // A new version replaces the previous one, so it must cover the same defects.
  const isScopeLocked = report.previousReportId !== null;
  const scopeTitle = t(`reports.fields.${report.kind === 'handover' ? 'scope' : 'clearanceScope'}`);
  const contractorLabel = report.scopeContractorId
    ? (tables.contractor[report.scopeContractorId]?.company ?? t('reports.deletedScope'))
    : t('reports.allContractors');

  function getShortScopeLabel(): string {
    if (isWholeBuilding(report)) return t('reports.building');
    const unit = findRecord(tables.unit, report.scopeUnitId);
    return unit?.kind === 'apartment'
      ? getShortUnitTitle(unit, appLanguage)
      : getScopeLabel(tables, report, appLanguage);
  }

  return (
    <>
      <ListCard>
        <ListRow
          icon="building"
          title={scopeTitle}
          value={getShortScopeLabel()}
          subtitle={
            isScopeLocked && editor.isEditable ? t('reports.versions.scopeLocked') : undefined
          }
          onPress={isScopeLocked ? undefined : getSheetOpener('scope')}
        />
        <ListRow
          icon="people"
          title={t('defects.fields.contractor')}
          value={contractorLabel}
          onPress={isScopeLocked ? undefined : getSheetOpener('contractor')}
        />
        <ListRow
          icon="translate"
          title={t('common.language')}
          value={LANGUAGE_NAMES[report.language]}
          onPress={getSheetOpener('language')}
        />
      </ListCard>
      <ScopeSheet editor={editor} title={scopeTitle} />
      <ContractorSheet
        {...getSheetState('contractor')}
        projectId={report.projectId}
        nullLabel={t('reports.allContractors')}
        value={report.scopeContractorId}
        onSelect={(scopeContractorId) => editor.saveScope({ scopeContractorId })}
      />
      <LanguageSheet
        {...getSheetState('language')}
        value={report.language}
        onSelect={(language) => saveFields(() => ({ language }))}
      />
    </>
  );
}
