import { listFloors, listRooms, listUnits } from '@/domain/building';
import { buildDefectCreation, type DefectDraft } from '@/domain/defectCreation';
import { findCurrentPlan } from '@/domain/plans';
import type { Floor, Plan, ProjectTables, Room } from '@/types/records';
import { addCalendarDays, getSiteDate } from '@/utils/dates';

import { DEMO_LANGUAGE, INSPECTION_TIME } from './building';
import { getContractorId } from './contractors';
import type { DemoDefect } from './defects';
import { drawDefectPicture } from './pictures/defectPicture';
import { getPagePosition } from './plans/planSheet';
import type { ProjectBuilder } from './projectBuilder';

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
    dueDate: addCalendarDays(getSiteDate(), dueInDays),
  };
}

/** `pictureSeed` varies the framing of the defect's photo. */
export function addDefect(builder: ProjectBuilder, defect: DemoDefect, pictureSeed: number): void {
  const { tables, projectId } = builder;
  const { titles, description, scene, isMajor } = defect.kind;
  const { floor, room, plan } = resolveLocation(tables, defect);
  const createdAt = INSPECTION_TIME.toISOString();
  const draft: DefectDraft = {
    title: titles[DEMO_LANGUAGE],
    translations: titles,
    description,
    priority: isMajor ? 'high' : 'medium',
    severity: isMajor ? 'major' : 'minor',
    roomId: room.id,
    position: { planId: plan.id, ...getPagePosition(defect) },
    photos: [builder.addPhoto(drawDefectPicture(scene, 'damaged', pictureSeed), createdAt)],
    ...resolveAssignment(tables, defect),
  };

  const project = builder.getRecord('project', projectId);
  for (const change of buildDefectCreation({ tables, project, floor }, draft, DEMO_LANGUAGE)) {
    // The default `createdAt`, the current time, is later than the due date of an overdue defect.
    if (change.entity === 'defect') Object.assign(change.payload, { createdAt });
    builder.addChange(change);
  }
}
