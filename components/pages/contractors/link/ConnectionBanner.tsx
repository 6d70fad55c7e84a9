import type { ParseKeys } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { useAppSelector } from '@/services/redux/hooks';

interface ConnectionBannerProps {
  /** The cause of the latest failed attempt. */
  errorKey: ParseKeys | null;
  errorTitle: string;
}

/** Says why a request that cannot be queued has failed, or that it is about to. */
export function ConnectionBanner({
  errorKey,
  errorTitle,
}: ConnectionBannerProps): ReactElement | null {
  const { t } = useTranslation();
  const status = useAppSelector(({ sync }) => sync.connectionStatus);

  if (errorKey) {
    return <Banner tone="error" icon="error" title={errorTitle} message={t(errorKey)} />;
  }
  if (status === 'offline') {
    return <Banner tone="warning" icon="cloudOff" message={t('contractorLinks.offline')} />;
  }
  if (status === 'unauthorized') {
    return <Banner tone="warning" icon="lock" message={t('common.errors.unauthorized')} />;
  }
  return null;
}
