import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Text } from '@/components/common/Text';

import { ProfileNameForm } from './ProfileNameForm';

export function NameStep(): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Text role="heading" variant="title">
        {t('account.name.title')}
      </Text>
      <Text color="secondaryText">{t('account.name.message')}</Text>
      <ProfileNameForm submitLabel={t('account.name.submit')} />
    </>
  );
}
