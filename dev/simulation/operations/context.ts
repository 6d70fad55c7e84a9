import type { Workspace } from '@/services/sync/workspace';
import type { Project, ProjectTables } from '@/types/records';

import type { Device } from '../device';
import type { Environment } from '../environment';
import type { Random } from '../random';

// Most picks go to the newest few records, so that the devices' edits and deletions collide.
const CONTENDED_RECORD_COUNT = 3;
const CONTENTION_PROBABILITY = 0.7;

export interface OperationContext extends Environment {
  /** Unique in a run, and so part of every value that the operation writes. */
  index: number;
  random: Random;
  device: Device;
  workspace: Workspace;
}

export interface ProjectContext extends OperationContext {
  project: Project;
  tables: ProjectTables;
}

/** Resolves to `'skipped'` when the device has nothing to apply the operation to. */
export type OperationResult = Promise<'skipped' | void>;
export type Operation = (context: OperationContext) => OperationResult;

export function pickRecord<Row extends { id: string }>(
  { journal, random }: OperationContext,
  records: Row[] | Record<string, Row>,
): Row | undefined {
  // Ids are random, so the order of creation is the only one that the seed can reproduce.
  const getIndex = ({ id }: Row): number => journal.getCreationIndex(id) ?? -1;
  const rows = Object.values(records).sort((left, right) => getIndex(right) - getIndex(left));
  const isContended = random.drawBoolean(CONTENTION_PROBABILITY);
  return random.pickItem(isContended ? rows.slice(0, CONTENDED_RECORD_COUNT) : rows);
}

export function listProjects({ screen }: Device): Project[] {
  return Object.values(screen.tablesByProjectId).flatMap((tables) => Object.values(tables.project));
}

/** Returns an operation that runs `operation` on one of the projects that the device shows. */
export function bindToProject(operation: (context: ProjectContext) => OperationResult): Operation {
  return async (context) => {
    const project = pickRecord(context, listProjects(context.device));
    const tables = project && context.device.screen.tablesByProjectId[project.id];
    return tables ? operation({ ...context, project, tables }) : 'skipped';
  };
}
