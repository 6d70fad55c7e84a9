import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { showToast } from '@/components/common/toast';
import { useServerRequest } from '@/components/common/useServerRequest';
import type { LinkAction } from '@/domain/contractorLinks';
import { useAppDispatch } from '@/services/redux/hooks';
import { changeContractorLink } from '@/services/redux/thunks/contractors';
import type { Contractor } from '@/types/records';

import { ConnectionBanner } from './ConnectionBanner';

interface LinkActionSheetProps extends SheetState {
  contractor: Contractor;
  action: LinkAction;
}

export function LinkActionSheet({
  contractor,
  action,
  isOpen,
  onClose,
}: LinkActionSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { sendRequest, clearError, isSending, errorKey } = useServerRequest();

  async function changeLink(): Promise<void> {
    await dispatch(changeContractorLink(contractor.id, action));
    onClose();
    showToast('success', t(`contractorLinks.${action}.done`));
  }

  function closeSheet(): void {
    clearError();
    onClose();
  }

  return (
    <Sheet
      // A failure reopens a sheet that was dismissed during the request.
      isOpen={isOpen || errorKey !== null}
      onClose={closeSheet}
      title={t(`contractorLinks.${action}.title`)}
      subtitle={contractor.company}
    >
      <Text variant="bodyLarge" color="secondaryText">
        {t(`contractorLinks.${action}.message`)}
      </Text>
      <Text color="secondaryText">{t('contractorLinks.needsConnection')}</Text>
      <ConnectionBanner errorKey={errorKey} errorTitle={t(`contractorLinks.${action}.failed`)} />
      <Button
        label={t(`contractorLinks.${action}.confirm`)}
        variant={action === 'revoke' ? 'destructive' : 'primary'}
        isLoading={isSending}
        onPress={() => sendRequest(changeLink)}
      />
      <Button
        label={t('common.cancel')}
        variant="secondary"
        isDisabled={isSending}
        onPress={closeSheet}
      />
    </Sheet>
  );
}
