import { addDraft, type Author } from './addDraft';
import { DEMO_PROJECT, INSPECTION_TIME } from './building';
import type { ProjectWriter } from './projectWriter';
import { type ReportDevice, signDraft } from './signDraft';

// Its defects are all closed later, so that it is ready for a clearance report.
const SIGNED_APARTMENT = 'A-01';
const DRAFT_APARTMENT = 'A-21';

function getUnitId({ tables }: ProjectWriter, label: string): string {
  const unit = Object.values(tables.unit).find((record) => record.label === label);
  if (!unit) throw new Error(`No unit with label "${label}"`);
  return unit.id;
}

/** Call this while the defects are confirmed and still open. */
export async function addSignedHandover(
  writer: ProjectWriter,
  author: Author,
  device: ReportDevice,
): Promise<void> {
  const reportId = addDraft(writer, author, {
    scopeUnitId: getUnitId(writer, SIGNED_APARTMENT),
    createdAt: INSPECTION_TIME.toISOString(),
  });
  // The cover prints `clientName`, which on the server still marks the demo as incomplete.
  writer.getRecord('project', writer.projectId).clientName = DEMO_PROJECT.clientName;
  await signDraft(writer, reportId, device);
  await writer.flush();
  await writer.api.finaliseReport(reportId);
}

export function addHandoverDraft(writer: ProjectWriter, author: Author): void {
  addDraft(writer, author, { scopeUnitId: getUnitId(writer, DRAFT_APARTMENT) });
}
