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
import { compareByNumber } from './defects';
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

/** `photos` and `fixReports` are those of `defect`, in any order. */
export function buildDefectDetails(
  tables: Pick<ProjectTables, 'contractor' | 'floor' | 'unit' | 'room'>,
  defect: Defect,
  photos: Photo[] = [],
  fixReports?: FixReport[],
): DefectDetails {
  const room = tables.room[defect.roomId];
  const unit = findRecord(tables.unit, room?.unitId);
  return {
    defect,
    room,
    unit,
    floor: findRecord(tables.floor, unit?.floorId),
    contractor: findRecord(tables.contractor, defect.contractorId),
    photos: [...photos].sort((left, right) => Date.parse(left.takenAt) - Date.parse(right.takenAt)),
    latestFixReport: fixReports
      ?.filter(({ contractorId }) => contractorId === defect.contractorId)
      .sort((left, right) => right.rowVersion - left.rowVersion)[0],
  };
}

/** Returns the project's defects by ascending number. */
export function listDefectDetails(tables: ProjectTables): DefectDetails[] {
  const photosByDefectId = groupBy(Object.values(tables.photo), ({ defectId }) => defectId);
  const fixesByDefectId = groupBy(Object.values(tables.fix_report), ({ defectId }) => defectId);
  return Object.values(tables.defect)
    .sort(compareByNumber)
    .map((defect) =>
      buildDefectDetails(
        tables,
        defect,
        photosByDefectId.get(defect.id),
        fixesByDefectId.get(defect.id),
      ),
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
