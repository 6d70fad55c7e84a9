import type { ParseKeys } from 'i18next';

import type { Schemas } from '@/types/api';

export type ErrorCodeMessageKeys = Partial<Record<Schemas['ErrorCode'], ParseKeys>>;

/** The refusals that read the same for a direct request and for a queued change or file. */
export const REFUSAL_MESSAGE_KEYS: ErrorCodeMessageKeys = {
  already_member: 'sync.reasons.alreadyMember',
  encrypted_pdf: 'sync.reasons.encryptedPdf',
  export_in_progress: 'common.errors.exportInProgress',
  export_limit_reached: 'common.errors.exportLimitReached',
  file_conflict: 'sync.reasons.fileConflict',
  file_not_uploaded: 'sync.reasons.fileNotUploaded',
  invitation_limit_reached: 'sync.reasons.invitationLimitReached',
  member_limit_reached: 'sync.reasons.memberLimitReached',
  member_without_account: 'common.errors.memberWithoutAccount',
  not_project_owner: 'common.errors.notProjectOwner',
  not_report_author: 'sync.reasons.notReportAuthor',
  notice_limit_reached: 'common.errors.noticeLimitReached',
  owns_projects: 'common.errors.ownsProjects',
  parent_missing: 'sync.reasons.parentMissing',
  payload_too_large: 'sync.reasons.tooLarge',
  project_not_found: 'common.errors.projectNotFound',
  record_in_use: 'sync.reasons.recordInUse',
  report_incomplete: 'sync.reasons.reportIncomplete',
  report_locked: 'sync.reasons.reportLocked',
  report_mail_limit_reached: 'common.errors.reportMailLimitReached',
  report_not_signed: 'common.errors.reportNotSigned',
  unsupported_file: 'sync.reasons.unsupportedFile',
};
