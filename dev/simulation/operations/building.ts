import { buildFloorCreation, buildRoomCreation } from '@/domain/building';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { buildPlanCreation } from '@/domain/plans';
import type { RecordOf } from '@/types/records';

import { type OperationResult, pickRecord, type ProjectContext } from './context';
import { createPlanFile, PLAN_SIZE } from './files';
import { saveAction } from './saveAction';

const TEXT_FIELDS = [
  ['project', 'name'],
  ['project', 'addressLine'],
  ['floor', 'label'],
  ['unit', 'label'],
  ['room', 'name'],
  ['contractor', 'company'],
  ['contractor', 'contactName'],
] as const;

export function createFloor(context: ProjectContext): OperationResult {
  const { tables, project, index } = context;
  return saveAction(context, [buildFloorCreation(tables, project.id, `Floor ${index}`, 'en')]);
}

export async function importPlan(context: ProjectContext): OperationResult {
  const { tables, project } = context;
  const floor = pickRecord(context, tables.floor);
  if (!floor) return 'skipped';
  const file = await createPlanFile(context);
  const fields = { floorId: floor.id, pdfKey: file.key, ...PLAN_SIZE };
  return saveAction(context, [buildPlanCreation(tables, project.id, fields)], [file]);
}

export async function createUnit(context: ProjectContext): OperationResult {
  const { tables, project, index } = context;
  const floor = pickRecord(context, tables.floor);
  if (!floor) return 'skipped';
  const fields = { kind: 'apartment', label: `Unit ${index}`, floorId: floor.id } as const;
  return saveAction(context, [buildCreation('unit', project.id, fields)]);
}

export async function createRoom(context: ProjectContext): OperationResult {
  const { tables, index } = context;
  const unit = pickRecord(context, tables.unit);
  if (!unit) return 'skipped';
  return saveAction(context, [buildRoomCreation(tables, unit, `Room ${index}`, 'en')]);
}

export function createContractor(context: ProjectContext): OperationResult {
  const fields = { company: `Company ${context.index}`, cfcCode: '285' };
  return saveAction(context, [buildCreation('contractor', context.project.id, fields)]);
}

export async function renameRecord(context: ProjectContext): OperationResult {
  const [entity, field] = context.random.pickItem(TEXT_FIELDS);
  const record = pickRecord<RecordOf<typeof entity>>(context, context.tables[entity]);
  if (!record) return 'skipped';
  return saveAction(context, [buildUpdate(entity, record, { [field]: `Text ${context.index}` })]);
}

/** The parent may have defects, here or on another device. */
export async function deleteParent(context: ProjectContext): OperationResult {
  const entity = context.random.pickItem(['floor', 'unit', 'room', 'contractor'] as const);
  const record = pickRecord<RecordOf<typeof entity>>(context, context.tables[entity]);
  if (!record) return 'skipped';
  return saveAction(context, [buildDeletion(entity, record)]);
}
