import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildChange, buildDeletion, buildUpdate } from '@/domain/changes';
import { buildDefectCreation, type DefectDraft } from '@/domain/defectCreation';
import { isOpen } from '@/domain/defects';
import { findRecord } from '@/domain/projectTables';
import type { PlanPosition } from '@/types/records';

import { type OperationResult, pickRecord, type ProjectContext } from './context';
import { createPhotos } from './files';
import { saveAction } from './saveAction';

const INVALID_TITLE_PROBABILITY = 0.03;
const UNASSIGNMENT_PROBABILITY = 0.1;

/** A few titles are too long, so that the server refuses creations and edits as well. */
function drawTitle({ random, index }: ProjectContext): string {
  const isInvalid = random.drawBoolean(INVALID_TITLE_PROBABILITY);
  return `Title ${index}`.padEnd(isInvalid ? FIELD_LIMITS.DefectFields.title + 1 : 0, '.');
}

function drawPosition(context: ProjectContext): PlanPosition | null {
  const { random, tables, index } = context;
  const plan = pickRecord(context, tables.plan);
  // Unique, and short enough for the history's JSON column, where MySQL can alter a 16th digit.
  const x = Number(`0.${index}1`);
  return plan ? { planId: plan.id, x, y: random.drawFraction() } : null;
}

export async function createDefect(context: ProjectContext): OperationResult {
  const { tables, project, random } = context;
  const room = pickRecord(context, tables.room);
  const floor = findRecord(tables.floor, findRecord(tables.unit, room?.unitId)?.floorId);
  if (!room || !floor) return 'skipped';

  const { photos, files } = await createPhotos(context, random.pickItem([0, 0, 1, 1, 2]));
  const draft: DefectDraft = {
    title: drawTitle(context),
    description: '',
    contractorId: pickRecord(context, tables.contractor)?.id ?? null,
    priority: 'medium',
    severity: 'minor',
    dueDate: null,
    roomId: room.id,
    position: drawPosition(context),
    photos,
  };
  return saveAction(context, buildDefectCreation({ tables, project, floor }, draft, 'en'), files);
}

export async function editDefect(context: ProjectContext): OperationResult {
  const defect = pickRecord(context, context.tables.defect);
  if (!defect) return 'skipped';
  const title = drawTitle(context);
  const description = `Description ${context.index}`;
  const fields = context.random.pickItem([{ title }, { description }, { title, description }]);
  return saveAction(context, [buildUpdate('defect', defect, fields)]);
}

export async function moveMarker(context: ProjectContext): OperationResult {
  const defect = pickRecord(context, context.tables.defect);
  const position = drawPosition(context);
  if (!defect || !position) return 'skipped';
  return saveAction(context, [buildChange('defect', defect, 'upsert', position)]);
}

export async function reassignDefect(context: ProjectContext): OperationResult {
  const { tables, random } = context;
  const openDefects = Object.values(tables.defect).filter(isOpen);
  const rejectedDefects = openDefects.filter(({ reinspectionNote }) => reinspectionNote);
  const defect = pickRecord(context, random.pickItem([openDefects, openDefects, rejectedDefects]));
  const contractor = pickRecord(context, tables.contractor);
  if (!defect || !contractor) return 'skipped';
  const contractorId = random.drawBoolean(UNASSIGNMENT_PROBABILITY) ? null : contractor.id;
  return saveAction(context, [buildUpdate('defect', defect, { contractorId })]);
}

export async function deleteDefect(context: ProjectContext): OperationResult {
  const defect = pickRecord(context, context.tables.defect);
  if (!defect) return 'skipped';
  return saveAction(context, [buildDeletion('defect', defect)]);
}
