import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { DateSheet } from '@/components/common/DateField';
import type { IconName } from '@/components/common/Icon';
import { OptionSheet } from '@/components/common/OptionSheet';
import { showToast } from '@/components/common/toast';
import { useSheet } from '@/components/common/useSheet';
import { ContractorSheet } from '@/components/pages/defectForm/ContractorSheet';
import type { BulkEdit, BulkEditField } from '@/domain/defectBulkEdit';
import { DEFECT_PRIORITIES } from '@/domain/defectFilterOptions';

import { BulkEditSheet } from './BulkEditSheet';
import { ToolbarButton } from './ToolbarButton';
import type { DefectSelection } from './useDefectSelection';

interface SelectionToolbarProps {
  projectId: string;
  selection: DefectSelection;
  shownCount: number;
  /** Set for a list of disputes, whose toolbar settles them. */
  onMaintain?(): void;
}

/** "Select all" and the bulk edits, each of which asks for a value and then for a confirmation. */
export function SelectionToolbar({
  projectId,
  selection,
  shownCount,
  onMaintain,
}: SelectionToolbarProps): ReactElement {
  const { selectedDefects } = selection;
  const { t } = useTranslation();
  const { device } = useAdapters();
  const [contractorSheet, openContractorSheet] = useSheet();
  const [dueDateSheet, openDueDateSheet] = useSheet();
  const [prioritySheet, openPrioritySheet] = useSheet();
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const [edit, setEdit] = useState<BulkEdit>();
  const isEmpty = selectedDefects.length === 0;
  const areAllSelected = shownCount > 0 && selectedDefects.length === shownCount;

  function requestEdit(nextEdit: BulkEdit): void {
    setEdit(nextEdit);
    openConfirmationSheet();
  }

  function handleSaved(changedCount: number): void {
    selection.endSelection();
    device.playHaptic('success');
    showToast('success', t('defectList.bulkEdit.saved', { count: changedCount }));
  }

  function renderEditButton(
    field: BulkEditField,
    icon: IconName,
    onPress: () => void,
  ): ReactElement {
    return (
      <ToolbarButton
        icon={icon}
        label={t(`defectList.bulkEdit.fields.${field}`)}
        accessibilityLabel={t(`defectList.bulkEdit.titles.${field}`)}
        isDisabled={isEmpty}
        onPress={onPress}
      />
    );
  }

  return (
    <>
      <ToolbarButton
        variant="secondary"
        icon="multiselect"
        label={t(areAllSelected ? 'defectList.selection.none' : 'defectList.selection.all')}
        accessibilityLabel={t(
          areAllSelected ? 'defectList.selection.deselectAll' : 'defectList.selection.selectAll',
        )}
        isDisabled={shownCount === 0}
        onPress={areAllSelected ? selection.startSelection : selection.selectAll}
      />
      {onMaintain ? (
        <>
          {renderEditButton('dueDate', 'calendar', openDueDateSheet)}
          <ToolbarButton
            icon="people"
            label={t('disputes.reassign')}
            isDisabled={isEmpty}
            onPress={openContractorSheet}
          />
          <ToolbarButton
            icon="arrowReply"
            label={t('disputes.maintain')}
            isDisabled={isEmpty}
            onPress={onMaintain}
          />
        </>
      ) : (
        <>
          {renderEditButton('contractorId', 'people', openContractorSheet)}
          {renderEditButton('dueDate', 'calendar', openDueDateSheet)}
          {renderEditButton('priority', 'flag', openPrioritySheet)}
        </>
      )}

      <ContractorSheet
        {...contractorSheet}
        projectId={projectId}
        value={undefined}
        onSelect={(value) => requestEdit({ field: 'contractorId', value })}
      />
      <DateSheet
        {...dueDateSheet}
        title={t('defects.fields.dueDate')}
        value={null}
        canClear
        onSelect={(value) => requestEdit({ field: 'dueDate', value })}
      />
      <OptionSheet
        {...prioritySheet}
        title={t('defects.fields.priority')}
        options={DEFECT_PRIORITIES.map((value) => ({
          value,
          label: t(`defects.priorities.${value}`),
        }))}
        value={undefined}
        onSelect={(value) => requestEdit({ field: 'priority', value })}
      />
      {edit && (
        <BulkEditSheet
          {...confirmationSheet}
          projectId={projectId}
          defects={selectedDefects}
          edit={edit}
          onSaved={handleSaved}
        />
      )}
    </>
  );
}
