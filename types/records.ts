import type { Schemas } from './api';

export type Language = Schemas['Language'];
export type User = Schemas['UserProfile'];
export type DefectStatus = Schemas['DefectStatus'];
export type Translations = Schemas['Translations'];

export type EntityName = Schemas['EntityName'];
/** A record together with the name of its entity. */
export type EntityRecord = Schemas['ChangesResponse']['changes'][number];
export type AnyRecord = EntityRecord['record'];
export type RecordOf<Entity extends EntityName> = Extract<
  EntityRecord,
  { entity: Entity }
>['record'];

export type Project = RecordOf<'project'>;
export type ProjectMember = RecordOf<'project_member'>;
export type Contractor = RecordOf<'contractor'>;
export type Floor = RecordOf<'floor'>;
export type Unit = RecordOf<'unit'>;
export type Room = RecordOf<'room'>;
export type Plan = RecordOf<'plan'>;
export type Annotation = RecordOf<'annotation'>;
export type Defect = RecordOf<'defect'>;
export type Photo = RecordOf<'photo'>;
export type FixReport = RecordOf<'fix_report'>;
export type DefectNotice = RecordOf<'defect_notice'>;
export type Report = RecordOf<'report'>;
export type Signatory = RecordOf<'signatory'>;

/** The fields that the app may write, for each entity that it writes. */
export interface WritableFields {
  project: Schemas['ProjectFields'];
  project_member: Schemas['ProjectMemberFields'];
  contractor: Schemas['ContractorFields'];
  floor: Schemas['FloorFields'];
  unit: Schemas['UnitFields'];
  room: Schemas['RoomFields'];
  plan: Schemas['PlanFields'];
  annotation: Schemas['AnnotationFields'];
  defect: Schemas['DefectFields'];
  photo: Schemas['PhotoFields'];
  report: Schemas['ReportFields'];
  signatory: Schemas['SignatoryFields'];
}

export type WritableEntity = keyof WritableFields;

/** One project's records that are not deleted, by entity and id. */
export type ProjectTables = { [Entity in EntityName]: Record<string, RecordOf<Entity>> };

/** `x` and `y` run from 0 to 1 on the page as displayed, from the top left. */
export type PlanPosition = { [Field in 'planId' | 'x' | 'y']: NonNullable<Defect[Field]> };
