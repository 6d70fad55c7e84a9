import type { ParseKeys } from 'i18next';
import { useState } from 'react';

import { getErrorMessageKey } from './errorMessages';
import { useAsyncAction } from './useAsyncAction';

type RequestSender = () => Promise<void>;

interface ServerRequest {
  sendRequest(request: RequestSender): Promise<void>;
  /** Sends the failed request again. */
  retryRequest(): void;
  clearError(): void;
  isSending: boolean;
  errorKey: ParseKeys | null;
}

/** Runs one request at a time, and keeps the message of the last failure for a banner. */
export function useServerRequest(): ServerRequest {
  const [failure, setFailure] = useState<{ request: RequestSender; errorKey: ParseKeys } | null>(
    null,
  );
  const [sendRequest, isSending] = useAsyncAction(async (request: RequestSender) => {
    setFailure(null);
    await request().catch((error: unknown) =>
      setFailure({ request, errorKey: getErrorMessageKey(error) }),
    );
  });

  return {
    sendRequest,
    retryRequest() {
      if (failure) void sendRequest(failure.request);
    },
    clearError: () => setFailure(null),
    isSending,
    errorKey: failure?.errorKey ?? null,
  };
}
