import type {
  Defect,
  Floor,
  Language,
  PlanPosition,
  Project,
  ProjectTables,
} from '@/types/records';
import type { RecordChange } from '@/types/sync';

import {
  buildCommonAreasCreation,
  buildRoomCreation,
  findCommonAreas,
  listRooms,
} from './building';
import { GENERAL_ROOM } from './catalogues/rooms';
import { buildCreation } from './changes';
import { getProvisionalNumber } from './defects';
import { buildPhotoCreations, type DraftPhoto } from './photos';
import { listRows } from './tableVersions';

export interface DefectDraft extends Pick<
  Defect,
  'title' | 'description' | 'contractorId' | 'priority' | 'severity' | 'dueDate'
> {
  translations?: Defect['translations'];
  /** `null` selects the general room of the floor's common areas. */
  roomId: string | null;
  position: PlanPosition | null;
  photos: DraftPhoto[];
}

export interface DefectContext {
  tables: ProjectTables;
  project: Project;
  floor: Floor;
}

/** Without `roomId`, returns the general room of `floor` and the changes that create it. */
export function resolveRoom(
  { tables, floor }: DefectContext,
  roomId: string | null,
  language: Language,
): { roomId: string; changes: RecordChange[] } {
  if (roomId) return { roomId, changes: [] };

  const changes: RecordChange[] = [];
  let unitId = findCommonAreas(tables, floor.id)?.id;
  if (!unitId) {
    const unitChange = buildCommonAreasCreation(floor, language);
    changes.push(unitChange);
    unitId = unitChange.entityId;
  }

  const room = listRooms(tables, unitId).find(
    ({ translations }) => translations?.fr === GENERAL_ROOM.fr,
  );
  if (room) return { roomId: room.id, changes };

  const roomChange = buildRoomCreation(
    tables,
    { id: unitId, projectId: floor.projectId },
    GENERAL_ROOM[language],
    language,
  );
  return { roomId: roomChange.entityId, changes: [...changes, roomChange] };
}

export function buildDefectCreation(
  context: DefectContext,
  draft: DefectDraft,
  language: Language,
): RecordChange[] {
  const { tables, project } = context;
  const { position, photos, ...fields } = draft;
  const { roomId, changes } = resolveRoom(context, draft.roomId, language);
  const defectChange = buildCreation(
    'defect',
    project.id,
    { ...fields, ...position, roomId, createdAt: new Date().toISOString() },
    { number: getProvisionalNumber(project, listRows(tables.defect)) },
  );
  return [...changes, defectChange, ...buildPhotoCreations(defectChange, 'initial', photos)];
}
