import { addDays } from 'date-fns/addDays';
import { subDays } from 'date-fns/subDays';

import { listFloors, listRooms, listUnits } from '@/domain/building';
import { buildDefectCreation, type DefectDraft } from '@/domain/defectCreation';
import { findCurrentPlan } from '@/domain/plans';
import type { Floor, Plan, ProjectTables, Room } from '@/types/records';
import { formatIsoDate } from '@/utils/dates';

import { DEMO_LANGUAGE } from './building';
import { getContractorId } from './contractors';
import { DEMO_DEFECTS, type DemoDefect } from './defects';
import { drawDefectPicture } from './pictures/defectPicture';
import { getPagePosition } from './plans/planSheet';
import type { ProjectWriter } from './projectWriter';

const DAYS_SINCE_INSPECTION = 16;

function resolveLocation(
  tables: ProjectTables,
  defect: DemoDefect,
): { floor: Floor; room: Room; plan: Plan } {
  const floor = listFloors(tables).find(({ label }) => label === defect.floor.label);
  const unit =
    floor &&
    listUnits(tables, floor.id).find(({ kind, label }) =>
      defect.apartment ? label === defect.apartment : kind === 'floor',
    );
  const room = unit && listRooms(tables, unit.id).find(({ name }) => name === defect.room);
  const plan = floor && findCurrentPlan(tables, floor.id);
  if (!room || !plan)
    throw new Error(`Floor "${defect.floor.label}" lacks a plan or room "${defect.room}"`);
  return { floor, room, plan };
}

function resolveAssignment(
  tables: ProjectTables,
  { kind, dueInDays }: DemoDefect,
): Pick<DefectDraft, 'contractorId' | 'dueDate'> {
  if (dueInDays === undefined) return { contractorId: null, dueDate: null };
  return {
    contractorId: getContractorId(tables, kind.contractor),
    dueDate: formatIsoDate(addDays(new Date(), dueInDays)),
  };
}

async function addDefect(writer: ProjectWriter, defect: DemoDefect, index: number): Promise<void> {
  const { tables, projectId } = writer;
  const { titles, description, scene, isMajor } = defect.kind;
  const { floor, room, plan } = resolveLocation(tables, defect);
  const createdAt = subDays(new Date(), DAYS_SINCE_INSPECTION).toISOString();
  const draft: DefectDraft = {
    title: titles[DEMO_LANGUAGE],
    translations: titles,
    description,
    priority: isMajor ? 'high' : 'medium',
    severity: isMajor ? 'major' : 'minor',
    roomId: room.id,
    position: { planId: plan.id, ...getPagePosition(defect) },
    photos: [await writer.addPhoto(drawDefectPicture(scene, 'damaged', index), createdAt)],
    ...resolveAssignment(tables, defect),
  };

  const project = writer.getRecord('project', projectId);
  for (const change of buildDefectCreation({ tables, project, floor }, draft, DEMO_LANGUAGE)) {
    // The default creation time would follow the overdue dates.
    if (change.entity === 'defect') Object.assign(change.payload, { createdAt });
    writer.addChange(change);
  }
}

export async function addDefects(writer: ProjectWriter): Promise<void> {
  for (const [index, defect] of DEMO_DEFECTS.entries()) await addDefect(writer, defect, index);
}
