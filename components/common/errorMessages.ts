import type { ParseKeys } from 'i18next';

import { i18n } from '@/locales';
import { ApiError, NetworkError } from '@/services/api/errors';
import { ExportFailedError, InsufficientSpaceError } from '@/services/files/errors';
import { UnreadableImageError } from '@/services/files/photoImport';
import { RefusedChangesError } from '@/services/redux/thunks/defectNotices';
import { ReportError } from '@/services/reports/errors';
import { StorageError } from '@/services/storage/errors';
import { ReadOnlyProjectError } from '@/services/sync/errors';

import { type ErrorCodeMessageKeys, REFUSAL_MESSAGE_KEYS } from './errorCodeMessages';
import { showToast } from './toast';

const MESSAGE_KEYS_BY_ERROR_CODE: ErrorCodeMessageKeys = {
  ...REFUSAL_MESSAGE_KEYS,
  expired_code: 'common.errors.expiredCode',
  invalid_code: 'common.errors.invalidCode',
  record_not_found: 'common.errors.recordNotFound',
  service_unavailable: 'common.errors.serviceUnavailable',
  too_many_attempts: 'common.errors.tooManyAttempts',
  validation_failed: 'common.errors.invalidInput',
};

export function getErrorMessageKey(error: unknown): ParseKeys {
  if (error instanceof NetworkError) return 'common.errors.network';
  if (error instanceof InsufficientSpaceError) return 'finalFile.errors.insufficientSpace';
  if (error instanceof ExportFailedError) return 'finalFile.errors.exportFailed';
  if (error instanceof StorageError) return 'common.errors.storage';
  if (error instanceof ReadOnlyProjectError) return 'common.errors.readOnlyProject';
  if (error instanceof UnreadableImageError) return 'common.errors.unreadableImage';
  if (error instanceof RefusedChangesError) return 'contractorLinks.sending.changesRefused';
  if (error instanceof ReportError) return `signing.errors.${error.reason}`;
  if (error instanceof ApiError) {
    if (error.statusCode === 401) return 'common.errors.unauthorized';
    return (
      (error.errorCode && MESSAGE_KEYS_BY_ERROR_CODE[error.errorCode]) ?? 'common.errors.server'
    );
  }
  console.warn('Unexpected error', error);
  return 'common.errors.device';
}

export function showErrorToast(error: unknown): void {
  showToast('error', i18n.t(getErrorMessageKey(error)));
}
