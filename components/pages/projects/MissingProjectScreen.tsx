import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';

/** Replaces a screen of a project that left the device because the user's access ended. */
export function MissingProjectScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  return (
    <Screen header={<Header title="" onBack={navigation.popToTop} />}>
      <EmptyState
        illustration="search"
        title={t('projects.missing.title')}
        message={t('projects.missing.message')}
      >
        <Button label={t('projects.missing.action')} onPress={navigation.popToTop} />
      </EmptyState>
    </Screen>
  );
}
