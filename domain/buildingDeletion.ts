import type {
  Annotation,
  Floor,
  Plan,
  ProjectTables,
  Room,
  Unit,
  WritableEntity,
} from '@/types/records';
import type { RecordAddress, RecordChange } from '@/types/sync';

import { compareUnits } from './building';
import { buildChange } from './changes';
import { hasSignature } from './reportReadiness';

/** A record and its descendants. */
interface DeletionScope {
  floors: Floor[];
  units: Unit[];
  rooms: Room[];
  plans: Plan[];
  annotations: Annotation[];
}

interface DeletionBlocker {
  /** `markers` are the defects of other floors that are placed on the floor's plans. */
  reason: 'signedReports' | 'defects' | 'markers' | 'draftReports';
  count: number;
}

function collectIds(records: { id: string }[]): Set<string | null> {
  return new Set(records.map(({ id }) => id));
}

/** `id` is that of a floor, a unit or a room. */
export function getDeletionScope(tables: ProjectTables, id: string): DeletionScope {
  const floors = Object.values(tables.floor).filter((floor) => floor.id === id);
  const units = Object.values(tables.unit)
    .filter((unit) => unit.id === id || unit.floorId === id)
    .sort(compareUnits);
  const unitIds = collectIds(units);
  const rooms = Object.values(tables.room).filter(
    (room) => room.id === id || unitIds.has(room.unitId),
  );
  const plans = Object.values(tables.plan).filter(({ floorId }) => floorId === id);
  const planIds = collectIds(plans);
  const annotations = Object.values(tables.annotation).filter(({ planId }) => planIds.has(planId));
  return { floors, units, rooms, plans, annotations };
}

/** Returns what refers to the records of `scope`. They can be deleted only when nothing does. */
export function listDeletionBlockers(
  tables: ProjectTables,
  { floors, units, rooms, plans }: DeletionScope,
): DeletionBlocker[] {
  const ids = collectIds([...floors, ...units, ...rooms, ...plans]);
  const defects = Object.values(tables.defect).filter(
    ({ roomId, planId }) => ids.has(roomId) || ids.has(planId),
  );
  const locatedCount = defects.filter(({ roomId }) => ids.has(roomId)).length;
  const reports = Object.values(tables.report).filter(
    ({ scopeFloorId, scopeUnitId }) => ids.has(scopeFloorId) || ids.has(scopeUnitId),
  );
  const signedCount = reports.filter((report) => hasSignature(tables, report)).length;

  const blockers: DeletionBlocker[] = [
    { reason: 'signedReports', count: signedCount },
    { reason: 'defects', count: locatedCount },
    { reason: 'markers', count: defects.length - locatedCount },
    { reason: 'draftReports', count: reports.length - signedCount },
  ];
  return blockers.filter(({ count }) => count > 0);
}

function listAddresses(
  entity: WritableEntity,
  records: { id: string; projectId: string }[],
): (RecordAddress & { entity: WritableEntity })[] {
  return records.map(({ id, projectId }) => ({ projectId, entity, entityId: id }));
}

/** Builds one cascading change, so that the server deletes all of `scope` or nothing. */
export function buildScopeDeletion(scope: DeletionScope): RecordChange[] {
  const [root, ...descendants] = [
    ...listAddresses('floor', scope.floors),
    ...listAddresses('unit', scope.units),
    ...listAddresses('room', scope.rooms),
    ...listAddresses('plan', scope.plans),
    ...listAddresses('annotation', scope.annotations),
  ];
  // The scope is empty once a colleague has deleted its record.
  if (!root) return [];
  const { entity, entityId, projectId } = root;
  const deletion = buildChange(entity, { id: entityId, projectId }, 'delete', {});
  return [{ ...deletion, cascade: true, descendants }];
}
