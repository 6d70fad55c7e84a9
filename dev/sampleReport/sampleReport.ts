import { listDefectDetails } from '@/domain/defectDetails';
import type { Report } from '@/types/records';

import { nodeDevice } from './nodeDevice';
import { createRasterizer } from './rasterizer';
import { listSampleDefects } from './sampleDefects';
import { addClearingHistory, confirmRecords } from './serverRecords';
import { addDefect } from '../demo/addDefect';
import { addDraft } from '../demo/addDraft';
import { addProject } from '../demo/addProject';
import { ProjectBuilder } from '../demo/projectBuilder';
import { signDraft } from '../demo/signDraft';
import { DEMO_EMAIL, DEMO_USER_NAME } from '../demo/signIn';

export interface SampleOptions extends Pick<Report, 'kind' | 'language'> {
  defectCount: number;
}

// Rasterizing takes longer than building the PDF, so defects of one kind share their framings.
const FRAMING_COUNT = 2;

/** Builds a signed report of the whole demo building that lists `defectCount` defects. */
export async function buildSampleReport({
  defectCount,
  ...reportFields
}: SampleOptions): Promise<Uint8Array> {
  const builder = new ProjectBuilder(await createRasterizer());
  await addProject(builder);

  const defects = listSampleDefects(defectCount);
  defects.forEach((defect, index) => addDefect(builder, defect, index % FRAMING_COUNT));
  if (reportFields.kind === 'clearance') {
    listDefectDetails(builder.tables).forEach((details, index) => {
      const defect = defects[index];
      if (defect) addClearingHistory(builder, details, defect, index % FRAMING_COUNT);
    });
  }

  const hasNoDefects = reportFields.kind === 'handover' && defectCount === 0;
  const reportId = addDraft(
    builder,
    { name: DEMO_USER_NAME, email: DEMO_EMAIL },
    {
      ...reportFields,
      ...(hasNoDefects && { conclusion: 'accepted', deadlines: [] }),
    },
  );
  confirmRecords(builder.tables);
  return signDraft(builder, reportId, nodeDevice);
}
