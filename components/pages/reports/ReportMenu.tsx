import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { showErrorToast } from '@/components/common/errorMessages';
import { IconButton } from '@/components/common/IconButton';
import { MenuSheet } from '@/components/common/MenuSheet';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { hasSignature } from '@/domain/reportReadiness';
import { getReportTitle } from '@/domain/reports';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { deleteReport } from '@/services/redux/thunks/reportEditing';

import { useNewVersion } from './useNewVersion';
import type { EditorProps } from './useReportEditor';

export function ReportMenu({ editor }: EditorProps): ReactElement | null {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const { tables, report, isEditable } = editor;
  const [menuSheet, openMenuSheet] = useSheet();
  const [deletionSheet, openDeletionSheet] = useSheet();
  const startNewVersion = useNewVersion(report);
  // Only its author can finish or delete a draft, which must not block the report that it replaces.
  const isColleagueVersion =
    editor.readOnlyReason === 'notAuthor' && report.previousReportId !== null;
  const canStartVersion =
    !useIsReadOnly(report.projectId) && (hasSignature(tables, report) || isColleagueVersion);

  function deleteDraft(): void {
    // Leaving first keeps the editor from announcing a missing record.
    navigation.goBack();
    dispatch(deleteReport(report)).catch(showErrorToast);
  }

  if (!isEditable && !canStartVersion) return null;
  return (
    <>
      <IconButton icon="more" label={t('reports.menu')} onPress={openMenuSheet} />
      <MenuSheet
        {...menuSheet}
        title={getReportTitle(report.kind)}
        actions={[
          {
            icon: 'documentAdd',
            title: t('reports.versions.new'),
            subtitle: t('reports.versions.newDescription'),
            isHidden: !canStartVersion,
            onSelect: startNewVersion,
          },
          {
            icon: 'delete',
            title: t('reports.deletion.action'),
            isDestructive: true,
            isHidden: !isEditable,
            onSelect: openDeletionSheet,
          },
        ]}
      />
      <ConfirmationSheet
        {...deletionSheet}
        title={t('reports.deletion.title')}
        message={t('reports.deletion.message')}
        confirmLabel={t('reports.deletion.confirm')}
        isDestructive
        onConfirm={deleteDraft}
      />
    </>
  );
}
