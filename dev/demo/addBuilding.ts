import { PDFDocument } from 'pdf-lib/cjs';

import { buildCommonAreasCreation, buildFloorCreation, buildRoomCreation } from '@/domain/building';
import { buildCreation } from '@/domain/changes';
import { buildPlanCreation } from '@/domain/plans';
import { importPage } from '@/services/plans/planImport';
import type { RecordChange } from '@/types/sync';

import { addAnnotations } from './addAnnotations';
import { DEMO_FLOORS, DEMO_LANGUAGE, type DemoFloor } from './building';
import { buildFloorPlanPdf } from './plans/floorPlanPdf';
import type { UnitLayout } from './plans/layout';
import { POINTS_PER_METRE } from './plans/planSheet';
import type { ProjectBuilder } from './projectBuilder';

function addUnit(builder: ProjectBuilder, unitCreation: RecordChange, { rooms }: UnitLayout): void {
  const unit = builder.getRecord('unit', builder.addChange(unitCreation));
  for (const { name } of rooms) {
    builder.addChange(buildRoomCreation(builder.tables, unit, name, DEMO_LANGUAGE));
  }
}

async function addPlan(builder: ProjectBuilder, floorId: string, floor: DemoFloor): Promise<void> {
  const source = await PDFDocument.load(await buildFloorPlanPdf(floor));
  const { bytes, ...pageSize } = await importPage(source, 0);
  const pdfKey = builder.addPdf(bytes);
  const fields = { floorId, pdfKey, ...pageSize, scaleMetresPerUnit: 1 / POINTS_PER_METRE };
  const planId = builder.addChange(buildPlanCreation(builder.tables, builder.projectId, fields));
  if (floor === DEMO_FLOORS.first) addAnnotations(builder, builder.getRecord('plan', planId));
}

/** Adds the floors with their plans, units and rooms. */
export async function addBuilding(builder: ProjectBuilder): Promise<void> {
  const { tables, projectId } = builder;
  for (const floor of Object.values<DemoFloor>(DEMO_FLOORS)) {
    const floorId = builder.addChange(
      buildFloorCreation(tables, projectId, floor.label, DEMO_LANGUAGE),
    );
    for (const { label, ...layout } of floor.apartments) {
      addUnit(
        builder,
        buildCreation('unit', projectId, { kind: 'apartment', label, floorId }),
        layout,
      );
    }
    const floorRecord = builder.getRecord('floor', floorId);
    addUnit(builder, buildCommonAreasCreation(floorRecord, DEMO_LANGUAGE), floor.commonAreas);
    await addPlan(builder, floorId, floor);
  }
}
