import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { FieldFrame } from '@/components/common/FieldFrame';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import {
  buildBulkEditChanges,
  type BulkEdit,
  type BulkEditPreview,
  previewBulkEdit,
} from '@/domain/defectBulkEdit';
import { getAssigneeLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect } from '@/types/records';
import { formatDate } from '@/utils/dates';

interface BulkEditSheetProps extends SheetState {
  projectId: string;
  defects: Defect[];
  edit: BulkEdit;
  onSaved(changedCount: number): void;
}

/** States what `edit` does to `defects`, and saves it as one action. */
export function BulkEditSheet({
  projectId,
  defects,
  edit,
  onSaved,
  ...sheet
}: BulkEditSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(projectId);
  // The save changes `defects`, which must not change the counts of the closing sheet.
  const [submittedPreview, setSubmittedPreview] = useState<BulkEditPreview>();
  const preview = submittedPreview ?? previewBulkEdit(defects, edit);
  const { changedDefects, reopenedCount, closedCount, unchangedCount } = preview;
  const changedCount = changedDefects.length;
  const isContractorDeleted =
    edit.field === 'contractorId' && edit.value !== null && !(edit.value in tables.contractor);

  const [saveEdit, isSaving] = useAsyncAction(async () => {
    setSubmittedPreview(preview);
    try {
      await dispatch(saveChanges(buildBulkEditChanges(preview)));
    } finally {
      setSubmittedPreview(undefined);
    }
    onSaved(changedCount);
  });

  function getValueLabel(): string {
    switch (edit.field) {
      case 'contractorId':
        return getAssigneeLabel(findRecord(tables.contractor, edit.value));
      case 'dueDate':
        return edit.value ? formatDate(edit.value) : t('defectScreen.noDueDate');
      case 'priority':
        return t(`defects.priorities.${edit.value}`);
    }
  }

  return (
    <Sheet
      {...sheet}
      isOpen={sheet.isOpen && !isContractorDeleted}
      title={t(`defectList.bulkEdit.titles.${edit.field}`)}
      subtitle={t('defectList.selection.count', {
        count: changedCount + closedCount + unchangedCount,
      })}
    >
      <FieldFrame label={t(`defectList.bulkEdit.fields.${edit.field}`)}>
        <Text variant="heading">{getValueLabel()}</Text>
      </FieldFrame>
      {reopenedCount > 0 && (
        <Banner
          tone="warning"
          icon="warning"
          message={t('defectList.bulkEdit.reopened', { count: reopenedCount })}
        />
      )}
      {closedCount > 0 && (
        <Banner
          tone="success"
          icon="checkCircle"
          message={t('defectList.bulkEdit.closed', { count: closedCount })}
        />
      )}
      {unchangedCount > 0 && (
        <Banner
          tone="neutral"
          icon="info"
          message={t('defectList.bulkEdit.unchanged', { count: unchangedCount })}
        />
      )}
      <Button
        label={
          changedCount > 0
            ? t('defectList.bulkEdit.confirm', { count: changedCount })
            : t('defectList.bulkEdit.noChange')
        }
        isDisabled={changedCount === 0}
        isLoading={isSaving}
        onPress={saveEdit}
      />
      <Button variant="secondary" label={t('common.cancel')} onPress={sheet.onClose} />
    </Sheet>
  );
}
