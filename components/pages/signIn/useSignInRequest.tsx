import type { ParseKeys } from 'i18next';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { getErrorMessageKey } from '@/components/common/errorMessages';
import { useAsyncAction } from '@/components/common/useAsyncAction';

interface SignInRequest {
  sendRequest(request: () => Promise<void>): Promise<void>;
  isSending: boolean;
  errorKey: ParseKeys | null;
}

/** Runs one sign-in request at a time, and keeps the message of the last failure. */
export function useSignInRequest(): SignInRequest {
  const [errorKey, setErrorKey] = useState<ParseKeys | null>(null);
  const [sendRequest, isSending] = useAsyncAction(async (request: () => Promise<void>) => {
    setErrorKey(null);
    await request().catch((error: unknown) => setErrorKey(getErrorMessageKey(error)));
  });
  return { sendRequest, isSending, errorKey };
}

interface SignInErrorBannerProps {
  errorKey: ParseKeys;
  onRetry(): void;
}

export function SignInErrorBanner({ errorKey, onRetry }: SignInErrorBannerProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Banner
      tone="error"
      icon="error"
      message={t(errorKey)}
      action={{ label: t('common.retry'), onPress: onRetry }}
    />
  );
}
