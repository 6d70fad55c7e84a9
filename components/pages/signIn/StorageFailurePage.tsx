import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { Screen } from '@/components/layout/Screen';
import { useAppDispatch } from '@/services/redux/hooks';
import { restoreSession } from '@/services/redux/thunks/session';

export function StorageFailurePage(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [retryRestore, isRestoring] = useAsyncAction(() => dispatch(restoreSession()));

  return (
    <Screen header={null}>
      <EmptyState
        illustration="search"
        title={t('account.storageFailed.title')}
        message={t('account.storageFailed.message')}
      >
        <Button label={t('common.retry')} isLoading={isRestoring} onPress={retryRestore} />
      </EmptyState>
    </Screen>
  );
}
