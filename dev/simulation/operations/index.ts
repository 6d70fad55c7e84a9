import * as building from './building';
import { bindToProject, type Operation } from './context';
import * as defects from './defects';
import * as disputes from './disputes';
import * as faults from './faults';
import * as projects from './projects';
import * as queue from './queue';
import * as reinspection from './reinspection';

export const OPERATIONS = {
  createProject: { weight: 0.5, run: projects.createProject },
  deleteProject: { weight: 0.06, run: bindToProject(projects.deleteProject) },
  addColleague: { weight: 8, run: bindToProject(projects.addColleague) },
  removeColleague: { weight: 0.4, run: bindToProject(projects.removeColleague) },

  createFloor: { weight: 1.5, run: bindToProject(building.createFloor) },
  importPlan: { weight: 0.7, run: bindToProject(building.importPlan) },
  createUnit: { weight: 2.5, run: bindToProject(building.createUnit) },
  createRoom: { weight: 4, run: bindToProject(building.createRoom) },
  createContractor: { weight: 2, run: bindToProject(building.createContractor) },
  renameRecord: { weight: 8, run: bindToProject(building.renameRecord) },
  deleteParent: { weight: 2.5, run: bindToProject(building.deleteParent) },

  createDefect: { weight: 12, run: bindToProject(defects.createDefect) },
  editDefect: { weight: 20, run: bindToProject(defects.editDefect) },
  moveMarker: { weight: 7, run: bindToProject(defects.moveMarker) },
  reassignDefect: { weight: 5, run: bindToProject(defects.reassignDefect) },
  deleteDefect: { weight: 2, run: bindToProject(defects.deleteDefect) },
  reportFix: { weight: 3, run: bindToProject(reinspection.reportFix) },
  reinspectDefect: { weight: 12, run: bindToProject(reinspection.reinspectDefect) },
  disputeDefect: { weight: 5, run: bindToProject(disputes.disputeDefect) },
  answerDispute: { weight: 6, run: bindToProject(disputes.answerDispute) },

  syncRecords: { weight: 4, run: queue.syncRecords },
  syncFiles: { weight: 0.7, run: queue.syncFiles },
  retryEntries: { weight: 2, run: queue.retryEntries },
  discardEntry: { weight: 5, run: queue.discardEntry },
  discardReadOnlyProject: { weight: 3, run: queue.discardReadOnlyProject },

  scheduleKill: { weight: 2.5, run: faults.scheduleKill },
  scheduleWriteFailures: { weight: 1, run: faults.scheduleWriteFailures },
  setClock: { weight: 1.5, run: faults.setClock },
  revokeToken: { weight: 0.2, run: faults.revokeToken },
} satisfies Record<string, { weight: number; run: Operation }>;

export type OperationName = keyof typeof OPERATIONS;

export const OPERATION_WEIGHTS = Object.entries(OPERATIONS).map(
  ([name, { weight }]): [number, OperationName] => [weight, name as OperationName],
);
