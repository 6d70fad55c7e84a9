import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { checkConnection } from '@/services/redux/thunks/account';
import { returnToSignIn } from '@/services/redux/thunks/session';

/** Says why the account cannot be deleted without a network or with an expired session. */
export function ConnectionRequiredBanner(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isExpired = useAppSelector(({ session }) => session.isExpired);

  return isExpired ? (
    <Banner
      tone="warning"
      icon="lock"
      message={t('account.deletion.expired')}
      action={{ label: t('account.expired.signIn'), onPress: () => dispatch(returnToSignIn()) }}
    />
  ) : (
    <Banner
      tone="warning"
      icon="cloudOff"
      message={t('account.deletion.offline')}
      action={{ label: t('common.retry'), onPress: () => dispatch(checkConnection()) }}
    />
  );
}
