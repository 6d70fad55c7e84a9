import type { ParseKeys } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from './Banner';

interface RequestErrorBannerProps {
  errorKey: ParseKeys;
  retryLabel?: string;
  onRetry(): void;
}

export function RequestErrorBanner({
  errorKey,
  retryLabel,
  onRetry,
}: RequestErrorBannerProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Banner
      tone="error"
      icon="error"
      message={t(errorKey)}
      action={{ label: retryLabel ?? t('common.retry'), onPress: onRetry }}
    />
  );
}
