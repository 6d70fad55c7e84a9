import type { PropsWithChildren, ReactElement } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { LinkButton } from '@/components/common/LinkButton';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { Screen } from '@/components/layout/Screen';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { discardFormDraft } from '@/services/redux/thunks/formDrafts';

/**
 * Catches what the boundaries of the screens and sheets do not. The store and the sync live outside
 * it, so pending writes complete, and a retry reopens the forms from their drafts.
 */
export function AppErrorBoundary({ children }: PropsWithChildren): ReactElement {
  const { device } = useAdapters();
  return (
    <ErrorBoundary FallbackComponent={AppFallback} onError={() => device.hideSplashScreen()}>
      {children}
    </ErrorBoundary>
  );
}

function AppFallback({ resetErrorBoundary }: FallbackProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const routeKeys = Object.keys(useAppSelector(({ sync }) => sync.values.formDrafts));
  const hasDraft = routeKeys.length > 0;
  const [continueWithoutDrafts] = useAsyncAction(async () => {
    await Promise.all(routeKeys.map((routeKey) => dispatch(discardFormDraft(routeKey))));
    resetErrorBoundary();
  });

  return (
    <Screen header={null}>
      <EmptyState
        illustration="barrier"
        title={t('common.crash.appTitle')}
        message={t(hasDraft ? 'common.crash.draftKept' : 'common.crash.dataKept')}
      >
        <Button label={t('common.retry')} icon="arrowSync" onPress={resetErrorBoundary} />
        {/* A retry reopens the draft, which may be the cause. */}
        {hasDraft && (
          <LinkButton
            label={t('common.crash.discardDraft')}
            color="error"
            onPress={continueWithoutDrafts}
          />
        )}
      </EmptyState>
    </Screen>
  );
}
