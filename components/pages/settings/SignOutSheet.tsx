import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { showErrorToast } from '@/components/common/errorMessages';
import { RequestErrorBanner } from '@/components/common/RequestErrorBanner';
import type { SheetState } from '@/components/common/Sheet';
import { useServerRequest } from '@/components/common/useServerRequest';
import { countPendingEntries } from '@/domain/queue';
import { selectUnsentCount } from '@/services/redux/accountSelectors';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectTotalQueueCounts } from '@/services/redux/syncSelectors';
import { sendUnsentWork, signOut } from '@/services/redux/thunks/account';
import { returnToSignIn } from '@/services/redux/thunks/session';

import { UnsentWorkBanner } from './UnsentWorkBanner';

export function SignOutSheet(sheet: SheetState): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const hasUnsentWork = useAppSelector(selectUnsentCount) > 0;
  const counts = useAppSelector(selectTotalQueueCounts);

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('account.signOut.title')}
      message={t('account.signOut.message')}
      confirmLabel={t(hasUnsentWork ? 'account.signOut.discard' : 'account.signOut.action')}
      isDestructive
      onConfirm={() => dispatch(signOut()).catch(showErrorToast)}
    >
      <UnsentWorkBanner title={t('account.unsent.title')} {...counts} />
      {countPendingEntries(counts) > 0 && <SyncFirstButton />}
    </ConfirmationSheet>
  );
}

function SyncFirstButton(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isExpired = useAppSelector(({ session }) => session.isExpired);
  const { sendRequest, retryRequest, isSending, errorKey } = useServerRequest();

  if (isExpired) {
    return (
      <Button label={t('account.signOut.signInFirst')} onPress={() => dispatch(returnToSignIn())} />
    );
  }
  if (errorKey) return <RequestErrorBanner errorKey={errorKey} onRetry={retryRequest} />;
  return (
    <Button
      label={t('account.signOut.syncFirst')}
      icon="arrowSync"
      isLoading={isSending}
      onPress={() => sendRequest(() => dispatch(sendUnsentWork()))}
    />
  );
}
