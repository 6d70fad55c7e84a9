import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { showErrorToast } from '@/components/common/errorMessages';
import { IconButton } from '@/components/common/IconButton';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { deleteReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

export function DeleteDraftButton({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const [sheet, openSheet] = useSheet();

  function deleteDraft(): void {
    // Leaving first keeps the editor from announcing a missing record.
    navigation.goBack();
    dispatch(deleteReport(report)).catch(showErrorToast);
  }

  return (
    <>
      <IconButton icon="delete" label={t('reports.deletion.action')} onPress={openSheet} />
      <ConfirmationSheet
        {...sheet}
        title={t('reports.deletion.title')}
        message={t('reports.deletion.message')}
        confirmLabel={t('reports.deletion.confirm')}
        isDestructive
        onConfirm={deleteDraft}
      />
    </>
  );
}
