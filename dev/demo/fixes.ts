import { type DefectDetails, listDefectDetails } from '@/domain/defectDetails';
import { buildReinspectionChanges } from '@/domain/reinspection';
import { createHttpClient } from '@/services/api/httpClient';

import { DEMO_DEFECTS, type DemoDefect } from './defects';
import { drawDefectPicture } from './pictures/defectPicture';
import { PICTURE_SIZE } from './pictures/svg';
import type { ProjectWriter } from './projectWriter';

const REINSPECTION_NOTES = {
  compliant: '',
  noncompliant: 'La reprise reste visible en lumière rasante.',
};

/** Pairs each of `DEMO_DEFECTS` with its records; the server numbered them in the same order. */
function listStoredDefects({ tables }: ProjectWriter): (DemoDefect & { details: DefectDetails })[] {
  return listDefectDetails(tables).flatMap((details, index) => {
    const defect = DEMO_DEFECTS[index];
    return defect ? { ...defect, details } : [];
  });
}

/** Submits the contractor page's form for each defect whose status is not `open`. */
export async function reportFixes(writer: ProjectWriter, apiUrl: string): Promise<void> {
  const http = createHttpClient({ apiUrl });
  await Promise.all(
    listStoredDefects(writer).map(async ({ kind, status, details }, index) => {
      if (status === 'open') return;
      const picture = drawDefectPicture(kind.scene, 'fixed', index);
      const form = new FormData();
      form.append('defectId', details.defect.id);
      form.append('note', kind.fixNote);
      form.append('photo', await writer.rasterizeSvg(picture, PICTURE_SIZE));
      await http.postForm(`/c/${details.contractor?.linkToken}/fix`, form);
    }),
  );
}

export function addReinspectionResults(writer: ProjectWriter): void {
  for (const { status, details } of listStoredDefects(writer)) {
    if (status !== 'compliant' && status !== 'noncompliant') continue;
    const result = { status, note: REINSPECTION_NOTES[status], photos: [] };
    for (const change of buildReinspectionChanges(details, result)) writer.addChange(change);
  }
}
