import { useRoute } from '@react-navigation/native';
import type { PropsWithChildren, ReactElement } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { LinkButton } from '@/components/common/LinkButton';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { discardFormDraft } from '@/services/redux/thunks/formDrafts';

import { DiscardGuard } from './DiscardGuard';
import { Header } from './Header';
import { Screen } from './Screen';
import { useStackNavigation } from './useStackNavigation';

/**
 * Replaces a screen that throws while rendering. Its route stays on the stack, so its draft is kept
 * for a retry, and going back leads out of a restored route that throws at every launch.
 */
export function ScreenErrorBoundary({ children }: PropsWithChildren): ReactElement {
  return <ErrorBoundary FallbackComponent={ScreenFallback}>{children}</ErrorBoundary>;
}

function ScreenFallback({ resetErrorBoundary }: FallbackProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const route = useRoute();
  const hasDraft = useAppSelector(({ sync }) => route.key in sync.values.formDrafts);
  const canGoBack = route.name !== 'Projects' && route.name !== 'SignIn';

  return (
    <Screen header={canGoBack && <Header title="" />}>
      <EmptyState
        illustration="barrier"
        title={t('common.crash.screenTitle')}
        message={t(hasDraft ? 'common.crash.draftKept' : 'common.crash.dataKept')}
      >
        <Button label={t('common.retry')} icon="arrowSync" onPress={resetErrorBoundary} />
        {/* Signing out, which replaces the stored records, has to stay within reach. */}
        {route.name === 'Projects' && (
          <LinkButton
            label={t('account.settings.title')}
            onPress={() => navigation.navigate('Settings')}
          />
        )}
      </EmptyState>
      <DiscardGuard
        hasUnsavedChanges={hasDraft}
        onDiscard={() => dispatch(discardFormDraft(route.key))}
      />
    </Screen>
  );
}
