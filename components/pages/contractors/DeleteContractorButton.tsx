import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { LinkButton } from '@/components/common/LinkButton';
import { Sheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
import { countContractorReferences } from '@/domain/contractors';
import { useProjectTables } from '@/services/redux/hooks';
import type { Contractor } from '@/types/records';

interface DeleteContractorButtonProps {
  contractor: Contractor;
  onConfirm(): void;
  onShowDefects(): void;
}

export function DeleteContractorButton({
  contractor,
  onConfirm,
  onShowDefects,
}: DeleteContractorButtonProps): ReactElement {
  const { t } = useTranslation();
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const [refusalSheet, openRefusalSheet] = useSheet();
  const tables = useProjectTables(contractor.projectId);
  const { defectCount, reportCount } = countContractorReferences(tables, contractor.id);
  const isReferenced = defectCount + reportCount > 0;

  function confirmDeletion(): void {
    // A colleague's defect can arrive while the confirmation is open.
    if (isReferenced) openRefusalSheet();
    else onConfirm();
  }

  function showDefects(): void {
    refusalSheet.onClose();
    onShowDefects();
  }

  return (
    <>
      <LinkButton
        icon="delete"
        color="error"
        label={t('contractors.deletion.action')}
        onPress={isReferenced ? openRefusalSheet : openConfirmationSheet}
      />
      <ConfirmationSheet
        {...confirmationSheet}
        title={t('contractors.deletion.title')}
        subtitle={contractor.company}
        message={t('contractors.deletion.message')}
        confirmLabel={t('contractors.deletion.confirm')}
        isDestructive
        onConfirm={confirmDeletion}
      />
      <Sheet
        {...refusalSheet}
        title={t('contractors.deletion.refusedTitle')}
        subtitle={contractor.company}
      >
        {reportCount > 0 && (
          <Text variant="bodyLarge" color="secondaryText">
            {t('contractors.deletion.hasReports', { count: reportCount })}
          </Text>
        )}
        {defectCount > 0 && (
          <>
            <Text variant="bodyLarge" color="secondaryText">
              {t('contractors.deletion.hasDefects', { count: defectCount })}
            </Text>
            <Button
              icon="list"
              label={t('contractors.deletion.showDefects')}
              onPress={showDefects}
            />
          </>
        )}
      </Sheet>
    </>
  );
}
