import { type DefectDetails, listDefectDetails } from '@/domain/defectDetails';
import {
  buildReinspectionChanges,
  type DisplayedStatus,
  type ReinspectionResult,
} from '@/domain/reinspection';

import { DEMO_DEFECTS, type DemoDefect } from './defects';
import { INACTIVE_CONTRACTOR, postContractorForm } from './links';
import { drawDefectPicture } from './pictures/defectPicture';
import { PICTURE_SIZE } from './pictures/svg';
import type { ProjectWriter } from './projectWriter';

export const REINSPECTION_RESULTS: Partial<
  Record<DisplayedStatus, Omit<ReinspectionResult, 'photos'>>
> = {
  compliant: { status: 'compliant', note: '' },
  noncompliant: { status: 'noncompliant', note: 'La reprise reste visible en lumière rasante.' },
  accepted_as_is: {
    status: 'compliant',
    closureReason: 'accepted_as_is',
    note: 'Accepté par le maître de l’ouvrage, avec une moins-value.',
  },
  duplicate: { status: 'compliant', closureReason: 'duplicate', note: 'Déjà saisi sous le n° 16.' },
};

/** Pairs each of `DEMO_DEFECTS` with its records; the server numbered them in the same order. */
function listStoredDefects({ tables }: ProjectWriter): (DemoDefect & { details: DefectDetails })[] {
  return listDefectDetails(tables).flatMap((details, index) => {
    const defect = DEMO_DEFECTS[index];
    return defect ? { ...defect, details } : [];
  });
}

/** Reports a fix of each defect that is to end in one of `statuses`. */
export async function reportFixes(
  writer: ProjectWriter,
  apiUrl: string,
  statuses: DisplayedStatus[],
): Promise<void> {
  await Promise.all(
    listStoredDefects(writer).map(async ({ kind, status, details }, index) => {
      if (!statuses.includes(status) || kind.contractor === INACTIVE_CONTRACTOR) return;
      const picture = drawDefectPicture(kind.scene, 'fixed', index);
      const photo = await writer.rasterizeSvg(picture, PICTURE_SIZE);
      await postContractorForm(apiUrl, details, 'fix', { note: kind.fixNote, photo });
    }),
  );
}

export function addReinspectionResults(writer: ProjectWriter): void {
  for (const { status, details } of listStoredDefects(writer)) {
    const result = REINSPECTION_RESULTS[status];
    if (!result) continue;
    for (const change of buildReinspectionChanges(details, { ...result, photos: [] })) {
      writer.addChange(change);
    }
  }
}
