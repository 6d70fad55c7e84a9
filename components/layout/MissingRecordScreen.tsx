import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';

import { Header } from './Header';
import { Screen } from './Screen';

/** Replaces a screen whose record was deleted on another device. */
export function MissingRecordScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Screen header={<Header title="" />}>
      <EmptyState
        illustration="search"
        title={t('common.missingRecord.title')}
        message={t('common.missingRecord.message')}
      >
        <Button label={t('common.missingRecord.action')} onPress={navigation.goBack} />
      </EmptyState>
    </Screen>
  );
}
