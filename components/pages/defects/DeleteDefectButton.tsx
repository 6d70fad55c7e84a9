import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { IconButton } from '@/components/common/IconButton';
import { ListRow } from '@/components/common/ListRow';
import { Sheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { getDefectTitle } from '@/domain/labels';
import { getScopeLabel } from '@/domain/reportScope';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect, Report } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

interface DeleteDefectButtonProps {
  defect: Defect;
  blockingReports: Report[];
  onDelete(): void;
}

/** Asks for a confirmation, or names the signed reports that prevent the deletion. */
export function DeleteDefectButton({
  defect,
  blockingReports,
  onDelete,
}: DeleteDefectButtonProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(defect.projectId);
  const [confirmationSheet, openConfirmation] = useSheet();
  const [refusalSheet, openRefusal] = useSheet();
  const isBlocked = blockingReports.length > 0;

  return (
    <>
      <IconButton
        icon="delete"
        label={t('defectScreen.deletion.action')}
        onPress={isBlocked ? openRefusal : openConfirmation}
      />
      <ConfirmationSheet
        {...confirmationSheet}
        title={t('defectScreen.deletion.title')}
        subtitle={getDefectTitle(defect, language)}
        message={t('defectScreen.deletion.message')}
        confirmLabel={t('defectScreen.deletion.confirm')}
        isDestructive
        // A signature can arrive while the confirmation is open.
        onConfirm={isBlocked ? openRefusal : onDelete}
      />
      <Sheet {...refusalSheet} title={t('defectScreen.deletion.refusedTitle')}>
        <Text variant="bodyLarge" color="secondaryText">
          {t('defectScreen.deletion.refusedMessage')}
        </Text>
        <View>
          {blockingReports.map((report) => (
            <ListRow
              key={report.id}
              icon="signature"
              title={t(`reportPdf.types.${report.type}`)}
              subtitle={joinParts([
                getScopeLabel(tables, report, language),
                formatDate(report.inspectionDate ?? report.createdAt),
              ])}
            />
          ))}
        </View>
        <Button label={t('defectScreen.deletion.acknowledge')} onPress={refusalSheet.onClose} />
      </Sheet>
    </>
  );
}
