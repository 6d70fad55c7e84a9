import { buildChange, buildUpdate } from '@/domain/changes';
import { hasSignature } from '@/domain/reportReadiness';
import { getPdfFile } from '@/domain/reports';
import { buildSignatureSvg, type Stroke } from '@/domain/signatures';
import { buildReportPdf } from '@/services/reports/buildReportPdf';
import { ReportError } from '@/services/reports/errors';
import type { Report, Signatory } from '@/types/records';
import type { FileReference } from '@/types/sync';
import { createMutex } from '@/utils/concurrency';

import type { Services } from '../services';
import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { saveChanges } from './records';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

// The server refuses a PDF over 50 MiB, and Finalise still adds signatures and an annex.
const MAX_PREVIEW_BYTES = 48 * 1024 * 1024;

// A build continues when its screen is left, and must not replace the preview of a later one.
const runExclusively = createMutex();

/**
 * Builds the PDF to sign and replaces the previous one, unless that has a signature. The file is
 * not queued for upload before its first signature.
 */
export function previewReport(
  reference: ReportReference,
  onProgress?: (fraction: number) => void,
): AppThunk {
  return (dispatch, getState, services) =>
    runExclusively(async () => {
      const source = createReportSource(getState(), services, reference);
      const { tables, report } = source;
      if (hasSignature(tables, report)) return;

      const { bytes, ...fields } = await buildReportPdf(source, onProgress);
      if (bytes.length > MAX_PREVIEW_BYTES) {
        throw new ReportError(
          'tooLarge',
          `Preview of ${bytes.length} bytes exceeds ${MAX_PREVIEW_BYTES}`,
        );
      }
      const file = await services
        .getWorkspace()
        .fileStore.createFile(report.projectId, 'pdf', bytes);
      const change = buildChange('report', report, 'upsert', {
        ...fields,
        previewPdfKey: file.key,
      });
      await dispatch(saveChanges([change]));
      if (report.previewPdfKey)
        await dispatch(discardFiles([getPdfFile(report, report.previewPdfKey)]));
    });
}

export async function readPreview(
  services: Services,
  report: Report,
): Promise<{ file: FileReference; bytes: Uint8Array; sha256: string }> {
  if (!report.previewPdfKey) throw new Error(`Report "${report.id}" has no previewPdfKey`);
  const { fileStore, fileTransfers } = services.getWorkspace();
  const file = getPdfFile(report, report.previewPdfKey);
  await fileTransfers.ensureLocalFile(file);
  const bytes = await fileStore.readFile(file);
  return { file, bytes, sha256: await services.adapters.device.computeSha256(bytes) };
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
    return dispatch(saveChanges([previewChange, change], [preview.file]));
  };
}
