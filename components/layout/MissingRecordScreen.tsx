import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { EmptyState } from '@/components/common/EmptyState';

import { Header } from './Header';
import { Screen } from './Screen';

/** Replaces a screen whose record was deleted on another device. */
export function MissingRecordScreen(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen header={<Header title="" />}>
      <EmptyState
        illustration="search"
        title={t('common.missingRecord.title')}
        message={t('common.missingRecord.message')}
      />
    </Screen>
  );
}
