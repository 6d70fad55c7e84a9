import type {
  NativeStackNavigationProp,
  NativeStackScreenProps,
} from '@react-navigation/native-stack';

import type { PlanPosition } from './records';

export type ProjectParams = { projectId: string };

/** A `position` of `null` removes the form's position. */
export type PositionPickerResult = { position: PlanPosition | null };

/** The filter with which the defect list opens. */
export type DefectListPreset = 'overdue' | 'unassigned' | 'disputed' | 'closed';

export type StackParams = {
  SignIn: undefined;
  Projects: undefined;
  DeletedProjects: undefined;
  Notifications: undefined;
  Settings: undefined;
  ProjectForm: Partial<ProjectParams>;
  ProjectHome: ProjectParams;
  Members: ProjectParams;
  /** Adds many floors and apartments in one step. */
  BuildingSetup: ProjectParams;
  /** Renames, reorders and deletes floors and units. */
  BuildingEditor: ProjectParams;
  WalkThrough: ProjectParams & { unitId: string };
  ContractorForm: ProjectParams & { contractorId?: string };
  ContractorImport: ProjectParams & { source: 'file' | 'project' };
  /** Mails the defect list to one contractor, or without `contractorId` to several. */
  NoticeSending: ProjectParams & { contractorId?: string };
  DefectForm: ProjectParams & {
    /** The defect to edit. */
    defectId?: string;
    /** The defect that is recorded again, as a new one. */
    sourceDefectId?: string;
    unitId?: string;
    roomId?: string;
    position?: PlanPosition;
    pickerResult?: PositionPickerResult;
  };
  Defect: ProjectParams & { defectId: string };
  DefectList: ProjectParams & {
    preset?: DefectListPreset;
    contractorId?: string;
    floorId?: string;
    unitId?: string;
  };
  /** Without `defectId`, goes through the open defects; the other ids preset its filter. */
  Reinspection: ProjectParams & { defectId?: string; contractorId?: string; unitId?: string };
  /** `unitId` is the unit whose walk-through opened the plan; `defectId` is shown at first. */
  PlanViewer: ProjectParams & { floorId: string; unitId?: string; defectId?: string };
  PlanRealignment: ProjectParams & { planId: string; previousPlanId: string };
  PlanHistory: ProjectParams & { floorId: string };
  /** One revision, read-only. `defectId` is shown at first. */
  PlanRevision: ProjectParams & { planId: string; defectId?: string };
  /**
   * Opens on `position`, or else on the markers of `unitId` on `floorId`. With `defectId` it saves
   * that defect's position; without, it returns to `DefectForm` with a `pickerResult`.
   */
  PositionPicker: ProjectParams & {
    position: PlanPosition | null;
    floorId?: string;
    unitId?: string;
    defectId?: string;
  };
  /** `floorId` is preselected for a file of one page. */
  PlanImport: ProjectParams & { floorId?: string };
  ReportEditor: ProjectParams & { reportId: string };
  Signing: ProjectParams & { reportId: string };
  SignedReport: ProjectParams & { reportId: string };
  ReportMail: ProjectParams & { reportId: string };
  FinalFile: ProjectParams;
};

export type StackScreenProps<Name extends keyof StackParams> = NativeStackScreenProps<
  StackParams,
  Name
>;

export type StackNavigation = NativeStackNavigationProp<StackParams>;
