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
import type { ProjectWriter } from './projectWriter';

function addUnit(writer: ProjectWriter, unitCreation: RecordChange, { rooms }: UnitLayout): void {
  const unit = writer.getRecord('unit', writer.addChange(unitCreation));
  for (const { name } of rooms) {
    writer.addChange(buildRoomCreation(writer.tables, unit, name, DEMO_LANGUAGE));
  }
}

async function addPlan(writer: ProjectWriter, floorId: string, floor: DemoFloor): Promise<void> {
  const source = await PDFDocument.load(await buildFloorPlanPdf(floor));
  const { bytes, ...pageSize } = await importPage(source, 0);
  const pdfKey = writer.addFile(
    'pdf',
    new Blob([new Uint8Array(bytes)], { type: 'application/pdf' }),
  );
  const fields = { floorId, pdfKey, ...pageSize, scaleMetresPerUnit: 1 / POINTS_PER_METRE };
  const planId = writer.addChange(buildPlanCreation(writer.tables, writer.projectId, fields));
  if (floor === DEMO_FLOORS.first) addAnnotations(writer, writer.getRecord('plan', planId));
}

/** Adds the floors with their plans, units and rooms. */
export async function addBuilding(writer: ProjectWriter): Promise<void> {
  const { tables, projectId } = writer;
  for (const floor of Object.values<DemoFloor>(DEMO_FLOORS)) {
    const floorId = writer.addChange(
      buildFloorCreation(tables, projectId, floor.label, DEMO_LANGUAGE),
    );
    for (const { label, ...layout } of floor.apartments) {
      addUnit(
        writer,
        buildCreation('unit', projectId, { kind: 'apartment', label, floorId }),
        layout,
      );
    }
    const floorRecord = writer.getRecord('floor', floorId);
    addUnit(writer, buildCommonAreasCreation(floorRecord, DEMO_LANGUAGE), floor.commonAreas);
    await addPlan(writer, floorId, floor);
  }
}
