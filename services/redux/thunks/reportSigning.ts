import { buildChange, buildUpdate } from '@/domain/changes';
import { hasSignature } from '@/domain/reportReadiness';
import { getPdfFile } from '@/domain/reports';
import { buildSignatureSvg } from '@/domain/signatures';
import type { Stroke } from '@/domain/strokes';
import type { Report, Signatory } from '@/types/records';

import type { Services } from '../services';
import type { AppThunk } from '../store';
import { saveChanges } from './records';
import { selectReportRecords } from './reportSource';

export async function readPreview(
  services: Services,
  report: Report,
): Promise<{ bytes: Uint8Array; sha256: string }> {
  if (!report.previewPdfKey) throw new Error(`Report "${report.id}" has no previewPdfKey`);
  const { fileStore, fileTransfers } = services.getWorkspace();
  const file = getPdfFile(report, report.previewPdfKey);
  await fileTransfers.ensureLocalFile(file);
  const bytes = await fileStore.readFile(file);
  return { bytes, sha256: await services.adapters.device.computeSha256(bytes) };
}

/** Saves `strokes` as the signature of the report's current preview. */
export function saveSignature(signatory: Signatory, strokes: Stroke[]): AppThunk {
  return async (dispatch, getState, services) => {
    const reference = { id: signatory.reportId, projectId: signatory.projectId };
    const { tables, report } = selectReportRecords(getState(), reference);
    const preview = await readPreview(services, report);
    const change = buildUpdate('signatory', signatory, {
      signatureStatus: 'signed',
      signatureSvg: buildSignatureSvg(strokes),
      signedAt: new Date().toISOString(),
      signedPdfSha256: preview.sha256,
    });
    if (hasSignature(tables, report)) return dispatch(saveChanges([change]));

    // The author's other device may have replaced the preview on the server in the meantime.
    const { previewPdfKey, signatureBoxes, defectSnapshots } = report;
    const previewFields = { previewPdfKey, signatureBoxes, defectSnapshots };
    const previewChange = buildChange('report', report, 'upsert', previewFields);
    return dispatch(saveChanges([previewChange, change]));
  };
}
