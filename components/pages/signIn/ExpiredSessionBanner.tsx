import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { selectUnsentCount } from '@/services/redux/accountSelectors';
import { useAppSelector } from '@/services/redux/hooks';

export function ExpiredSessionBanner({ children }: PropsWithChildren): ReactElement {
  const { t } = useTranslation();
  const count = useAppSelector(selectUnsentCount);
  return (
    <Banner
      tone="warning"
      icon="lock"
      title={t('account.expired.title')}
      message={count > 0 ? t('account.expired.unsent', { count }) : t('account.expired.message')}
    >
      {children}
    </Banner>
  );
}
