import type { RecordLookup } from '@/domain/defectHistoryQueue';
import type { EntityName, RecordOf } from '@/types/records';

import type { AppThunk } from '../store';

/** Reads the replica, because the state holds neither tombstones nor values before a queued edit. */
export function createRecordLookup(projectId: string): AppThunk<RecordLookup> {
  return (_dispatch, _getState, services) => {
    const { replica } = services.getWorkspace();
    const creations = replica.listChanges().filter(({ optimisticRecord }) => optimisticRecord);
    const creationsById = new Map(creations.map((change) => [change.entityId, change]));

    return function findStoredRecord<Entity extends EntityName>(entity: Entity, entityId: string) {
      const record =
        replica.getConfirmedRecord({ projectId, entity, entityId }) ??
        creationsById.get(entityId)?.optimisticRecord;
      return record as RecordOf<Entity> | undefined;
    };
  };
}
