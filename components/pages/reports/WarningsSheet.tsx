import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { ListRow } from '@/components/common/ListRow';
import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { formatLastSync, getMemberLabel } from '@/domain/members';
import { hasOmissions, type ReportWarnings } from '@/domain/reportWarnings';
import type { DefectListPreset } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import type { EditorProps, SheetName } from './useReportEditor';

const DEFECT_WARNINGS = [
  { preset: 'unassigned', icon: 'people', countName: 'unassignedCount' },
  { preset: 'disputed', icon: 'flag', countName: 'disputedCount' },
] as const;

interface WarningsSheetProps extends SheetState, EditorProps {
  warnings: ReportWarnings;
  onContinue(): void;
}

/** Lists what to check before signing; each row leads to where it is corrected. */
export function WarningsSheet({
  editor,
  warnings,
  onContinue,
  ...sheet
}: WarningsSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const { report } = editor;
  const { projectId } = report;

  function openDefects(preset: DefectListPreset, contractorId?: string): void {
    sheet.onClose();
    navigation.push('DefectList', {
      projectId,
      preset,
      contractorId,
      floorId: report.scopeFloorId ?? undefined,
      unitId: report.scopeUnitId ?? undefined,
    });
  }

  function openEditorSheet(name: SheetName): void {
    sheet.onClose();
    editor.getSheetOpener(name)?.();
  }

  function openDueDates(): void {
    if (report.kind === 'clearance') openEditorSheet('deadlines');
    else openDefects('overdue', report.scopeContractorId ?? undefined);
  }

  function openProjectScreen(name: 'Members' | 'ProjectForm'): void {
    sheet.onClose();
    navigation.navigate(name, { projectId });
  }

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('reports.warnings.title')}
      message={t(
        hasOmissions(warnings) ? 'reports.warnings.message' : 'reports.warnings.checkMessage',
      )}
      confirmLabel={t('reports.warnings.continue')}
      onConfirm={onContinue}
    >
      <View>
        {DEFECT_WARNINGS.filter(({ countName }) => warnings[countName] > 0).map(
          ({ preset, icon, countName }) => (
            <ListRow
              key={preset}
              icon={icon}
              tone="warning"
              title={t(`reports.warnings.${preset}`, { count: warnings[countName] })}
              onPress={() => openDefects(preset)}
            />
          ),
        )}
        {warnings.unsyncedColleagues.map((member) => (
          <ListRow
            key={member.id}
            icon="cloudSync"
            tone="warning"
            title={t('reports.warnings.colleague', { name: getMemberLabel(member) })}
            subtitle={formatLastSync(member)}
            onPress={() => openProjectScreen('Members')}
          />
        ))}
        {warnings.overdueCount > 0 && (
          <ListRow
            icon="calendar"
            tone="warning"
            title={t('reports.warnings.overdue', { count: warnings.overdueCount })}
            subtitle={t('reports.warnings.overdueHint')}
            onPress={openDueDates}
          />
        )}
        {warnings.hasBuyerOutsideScope && (
          <ListRow
            icon="person"
            tone="warning"
            title={t('reports.warnings.buyer')}
            subtitle={t('reports.warnings.buyerHint')}
            onPress={() => openEditorSheet('signatories')}
          />
        )}
        {warnings.hasOnlySiteManagement && (
          <ListRow
            icon="signature"
            tone="warning"
            title={t('reports.warnings.onlySiteManagement')}
            subtitle={t('reports.warnings.onlySiteManagementHint')}
            onPress={() => openEditorSheet('signatories')}
          />
        )}
        {warnings.hasKeysDespitePostponement && (
          <ListRow
            icon="key"
            tone="warning"
            title={t('reports.warnings.postponedKeys')}
            subtitle={t('reports.warnings.postponedKeysHint')}
            onPress={() => openEditorSheet('keys')}
          />
        )}
        {warnings.unnamedRoles.length > 0 && (
          <ListRow
            icon="building"
            tone="warning"
            title={t('reports.warnings.unnamedParties')}
            subtitle={joinParts(warnings.unnamedRoles.map((role) => translateTerm(role, language)))}
            onPress={() => openProjectScreen('ProjectForm')}
          />
        )}
      </View>
    </ConfirmationSheet>
  );
}
