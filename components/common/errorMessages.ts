import type { ParseKeys } from 'i18next';

import { i18n } from '@/locales';
import { ApiError, NetworkError } from '@/services/api/errors';
import { ExportFailedError, InsufficientSpaceError } from '@/services/files/errors';
import { UnreadableImageError } from '@/services/files/photoImport';
import { RefusedChangesError } from '@/services/redux/thunks/defectNotices';
import { ReportError } from '@/services/reports/errors';
import { StorageError } from '@/services/storage/errors';
import { ReadOnlyProjectError } from '@/services/sync/errors';
import type { Schemas } from '@/types/api';

import { showToast } from './toast';

const MESSAGE_KEYS_BY_ERROR_CODE: Partial<Record<Schemas['ErrorCode'], ParseKeys>> = {
  invalid_code: 'common.errors.invalidCode',
  expired_code: 'common.errors.expiredCode',
  too_many_attempts: 'common.errors.tooManyAttempts',
  service_unavailable: 'common.errors.serviceUnavailable',
  validation_failed: 'common.errors.invalidInput',
  not_project_owner: 'common.errors.notProjectOwner',
  project_not_found: 'common.errors.projectNotFound',
  member_without_account: 'common.errors.memberWithoutAccount',
  owns_projects: 'common.errors.ownsProjects',
  record_not_found: 'common.errors.recordNotFound',
  report_mail_limit_reached: 'common.errors.reportMailLimitReached',
  report_not_signed: 'common.errors.reportNotSigned',
  export_in_progress: 'common.errors.exportInProgress',
  export_limit_reached: 'common.errors.exportLimitReached',
  notice_limit_reached: 'common.errors.noticeLimitReached',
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
