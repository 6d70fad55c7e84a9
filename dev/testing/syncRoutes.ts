import type { Schemas } from '@/types/api';
import type { EntityRecord } from '@/types/records';

import type { MockRoutes } from './mockServer';
import type { ProjectFactory } from './projectFactory';

export function createPullRoute(
  changes: EntityRecord[],
  projectIds = changes.map(({ record }) => record.projectId),
): MockRoutes[string] {
  return () => [200, { changes, projectIds, cursor: 'cursor', hasMore: false }];
}

/** Accepts every change, or refuses it with `errorCode`. */
function createPushRoute(errorCode?: Schemas['ErrorCode']): MockRoutes[string] {
  const statusCode = errorCode ? 409 : 200;
  return ({ body }) => {
    const { changes } = body as Schemas['SyncRequest'];
    return [200, { results: changes.map(({ changeId }) => ({ changeId, statusCode, errorCode })) }];
  };
}

/** A pull returns the records that `factory` holds at that time. A push gets no response. */
export function buildPullRoutes({ records, projectId }: ProjectFactory): MockRoutes {
  return { 'GET /changes': createPullRoute(records, [projectId]) };
}

/** A pull returns no record. A push is accepted, or refused with `errorCode`. */
export function buildPushRoutes(
  { projectId }: ProjectFactory,
  errorCode?: Schemas['ErrorCode'],
): MockRoutes {
  return {
    'GET /changes': createPullRoute([], [projectId]),
    'POST /sync': createPushRoute(errorCode),
  };
}

/** Pulls as `buildPullRoutes`, and pushes as `buildPushRoutes`. */
export function buildSyncRoutes(
  factory: ProjectFactory,
  errorCode?: Schemas['ErrorCode'],
): MockRoutes {
  return { ...buildPullRoutes(factory), 'POST /sync': createPushRoute(errorCode) };
}
