import type {
  Contractor,
  Defect,
  FixReport,
  Floor,
  Photo,
  ProjectTables,
  Room,
  Unit,
} from '@/types/records';
import { groupBy } from '@/utils/collections';

import { compareFloors, compareUnits } from './building';
import { sortByNumber } from './defects';
import { findRecord } from './projectTables';

/** A defect with its related records. One can be missing while a pull is in progress. */
export interface DefectDetails {
  defect: Defect;
  room: Room | undefined;
  unit: Unit | undefined;
  floor: Floor | undefined;
  contractor: Contractor | undefined;
  /** Oldest first. */
  photos: Photo[];
  /** Of the current contractor: a previous one's fix is not up for re-inspection. */
  latestFixReport: FixReport | undefined;
}

/** The records that the details of any defect can refer to. */
export interface DefectRelations extends Pick<
  ProjectTables,
  'contractor' | 'floor' | 'unit' | 'room'
> {
  photosByDefectId: ReadonlyMap<string, Photo[]>;
  fixReportsByDefectId: ReadonlyMap<string, FixReport[]>;
}

export function groupByDefectId<Row extends { defectId: string }>(
  table: Record<string, Row>,
): Map<string, Row[]> {
  return groupBy(Object.values(table), ({ defectId }) => defectId);
}

function findLatestFixReport(defect: Defect, relations: DefectRelations): FixReport | undefined {
  return relations.fixReportsByDefectId
    .get(defect.id)
    ?.filter(({ contractorId }) => contractorId === defect.contractorId)
    .sort((left, right) => right.rowVersion - left.rowVersion)[0];
}

export function buildDefectDetails(defect: Defect, relations: DefectRelations): DefectDetails {
  const room = relations.room[defect.roomId];
  const unit = findRecord(relations.unit, room?.unitId);
  const photos = relations.photosByDefectId.get(defect.id)?.slice() ?? [];
  return {
    defect,
    room,
    unit,
    floor: findRecord(relations.floor, unit?.floorId),
    contractor: findRecord(relations.contractor, defect.contractorId),
    photos: photos.sort((left, right) => Date.parse(left.takenAt) - Date.parse(right.takenAt)),
    latestFixReport: findLatestFixReport(defect, relations),
  };
}

/** Whether `buildDefectDetails` would give the defect of `details` the same records again. */
export function areDetailsCurrent(details: DefectDetails, relations: DefectRelations): boolean {
  const { defect, room, unit } = details;
  const photos = relations.photosByDefectId.get(defect.id) ?? [];
  return (
    room === relations.room[defect.roomId] &&
    unit === findRecord(relations.unit, room?.unitId) &&
    details.floor === findRecord(relations.floor, unit?.floorId) &&
    details.contractor === findRecord(relations.contractor, defect.contractorId) &&
    details.latestFixReport === findLatestFixReport(defect, relations) &&
    details.photos.length === photos.length &&
    photos.every((photo) => details.photos.includes(photo))
  );
}

/** Returns the project's defects by ascending number. */
export function listDefectDetails(tables: ProjectTables): DefectDetails[] {
  const relations = {
    ...tables,
    photosByDefectId: groupByDefectId(tables.photo),
    fixReportsByDefectId: groupByDefectId(tables.fix_report),
  };
  return sortByNumber(Object.values(tables.defect)).map((defect) =>
    buildDefectDetails(defect, relations),
  );
}

export function listPhotos({ photos }: DefectDetails, role: Photo['role']): Photo[] {
  return photos.filter((photo) => photo.role === role);
}

/** Puts the first original photo and the photo of the latest fix before the others. */
export function sortPhotosForComparison({ photos, latestFixReport }: DefectDetails): Photo[] {
  const firstPhotos = [
    photos.find(({ role }) => role === 'initial'),
    photos.find(({ id }) => id === latestFixReport?.photoId),
  ].filter((photo) => photo !== undefined);
  return [...new Set([...firstPhotos, ...photos])];
}

/** Sorts by floor, unit, room and number. */
export function compareByLocation(left: DefectDetails, right: DefectDetails): number {
  return (
    (left.floor && right.floor ? compareFloors(left.floor, right.floor) : 0) ||
    (left.unit && right.unit ? compareUnits(left.unit, right.unit) : 0) ||
    (left.room?.order ?? 0) - (right.room?.order ?? 0) ||
    left.defect.number - right.defect.number
  );
}
