// The sample report needs no server, so this module writes what only the server would.

import { subDays } from 'date-fns/subDays';

import type { DefectDetails } from '@/domain/defectDetails';
import { RECORD_DEFAULTS } from '@/domain/recordDefaults';
import { buildReinspectionChanges } from '@/domain/reinspection';
import type { FixReport, ProjectTables } from '@/types/records';
import { createId } from '@/utils/ids';

import type { DemoDefect } from '../demo/defects';
import { REINSPECTION_RESULTS } from '../demo/fixes';
import { drawDefectPicture } from '../demo/pictures/defectPicture';
import type { ProjectBuilder } from '../demo/projectBuilder';

const FIX_TIME = subDays(new Date(), 5).toISOString();

/** Gives each record a `rowVersion`, so that no defect number prints as provisional. */
export function confirmRecords(tables: ProjectTables): void {
  const records = Object.values(tables).flatMap((table) =>
    Object.values<{ rowVersion: number }>(table),
  );
  records.forEach((record, index) => (record.rowVersion = index + 1));
}

function buildRecordFields({
  defect,
}: DefectDetails): Pick<FixReport, 'id' | 'projectId' | 'defectId' | 'rowVersion' | 'deletedAt'> {
  const { projectId, id: defectId } = defect;
  return { id: createId(), projectId, defectId, rowVersion: 1, deletedAt: null };
}

function addFixReport(
  builder: ProjectBuilder,
  details: DefectDetails,
  { kind }: DemoDefect,
  pictureSeed: number,
): void {
  const { defect, contractor } = details;
  if (!contractor) return;
  const photo = builder.addPhoto(drawDefectPicture(kind.scene, 'fixed', pictureSeed), FIX_TIME);
  const photoFields = buildRecordFields(details);
  builder.tables.photo[photoFields.id] = {
    ...RECORD_DEFAULTS.photo,
    ...photoFields,
    ...photo,
    role: 'fix',
  };
  const fixReport = {
    ...buildRecordFields(details),
    contractorId: contractor.id,
    photoId: photoFields.id,
    note: kind.fixNote,
    submittedAt: FIX_TIME,
  };
  builder.tables.fix_report[fixReport.id] = fixReport;
  details.latestFixReport = fixReport;
  defect.status = 'fix_reported';
}

/** Adds the fix and the re-inspection that take a defect to the status of `demoDefect`. */
export function addClearingHistory(
  builder: ProjectBuilder,
  details: DefectDetails,
  demoDefect: DemoDefect,
  pictureSeed: number,
): void {
  if (['fix_reported', 'compliant', 'noncompliant'].includes(demoDefect.status)) {
    addFixReport(builder, details, demoDefect, pictureSeed);
  }
  const result = REINSPECTION_RESULTS[demoDefect.status];
  if (!result) return;

  for (const change of buildReinspectionChanges(details, { ...result, photos: [] })) {
    builder.addChange(change);
  }
}
