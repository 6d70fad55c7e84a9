import { i18n } from '@/locales';
import { ApiError } from '@/services/api/errors';
import { StorageError } from '@/services/storage/errors';
import { ReadOnlyProjectError } from '@/services/sync/errors';

import { getErrorMessageKey } from './errorMessages';

it.each([
  ['the phone is probably full', new StorageError()],
  ['can no longer be edited', new ReadOnlyProjectError('project-id')],
  ['Sign in again', new ApiError(401, undefined)],
  ['Only the project’s owner', new ApiError(403, 'not_project_owner')],
  ['This project was deleted', new ApiError(404, 'project_not_found')],
  ['must first sign in', new ApiError(409, 'member_without_account')],
  ['transfer or delete', new ApiError(409, 'owns_projects')],
  ['Too many e-mails', new ApiError(409, 'notice_limit_reached')],
  ['This item was deleted', new ApiError(404, 'record_not_found')],
  ['has not reached the server', new ApiError(409, 'file_not_uploaded')],
  ['could not handle the request', new ApiError(502, undefined)],
])('says "%s" for %p', (expectedText, error) => {
  expect(i18n.t(getErrorMessageKey(error), { lng: 'en' })).toContain(expectedText);
});
