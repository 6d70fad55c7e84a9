import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { Screen } from '@/components/layout/Screen';
import { useAppDispatch } from '@/services/redux/hooks';
import { restoreSession } from '@/services/redux/thunks/session';

interface StorageFailurePageProps {
  reason: 'storageFailed' | 'updateRequired';
}

export function StorageFailurePage({ reason }: StorageFailurePageProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [retryRestore, isRestoring] = useAsyncAction(() => dispatch(restoreSession()));
  const canRetry = reason === 'storageFailed';

  return (
    <Screen header={null}>
      <EmptyState
        illustration={canRetry ? 'barrier' : 'building'}
        title={t(`account.${reason}.title`)}
        message={t(`account.${reason}.message`)}
      >
        {canRetry && (
          <Button
            label={t('common.retry')}
            icon="arrowSync"
            isLoading={isRestoring}
            onPress={retryRestore}
          />
        )}
      </EmptyState>
    </Screen>
  );
}
