import { findFinalisationBlocker, serializeSigningState } from '@/domain/reportFinalisation';
import { getPdfFile, listSignatories } from '@/domain/reports';
import { ApiError } from '@/services/api/errors';
import { buildSignedPdf } from '@/services/reports/buildSignedPdf';
import { ReportError } from '@/services/reports/errors';
import { readSigningStateHash } from '@/services/reports/signingStateHash';
import type { Report } from '@/types/records';
import type { FileReference } from '@/types/sync';

import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { syncRecords } from './records';
import { saveReportPdf } from './reportPdf';
import { readPreview } from './reportSigning';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

export type FinalisationStep = 'syncing' | 'drawing' | 'uploading';

interface StoredPdf {
  file: FileReference;
  /** The result of `serializeSigningState` for the records that the PDF shows. */
  signingState: string;
}

/** Syncs, then rejects if the report cannot be finalised yet. */
function confirmReport(
  reference: ReportReference,
): AppThunk<Promise<{ report: Report; signingState: string }>> {
  return async (dispatch, getState, services) => {
    await dispatch(syncRecords());
    const { tables, report } = selectReportRecords(getState(), reference);
    const queuedChanges = services.getWorkspace().replica.listChanges();
    const blocker = findFinalisationBlocker(tables, report, queuedChanges);
    if (blocker && report.status === 'draft') {
      throw new ReportError(blocker, `Report "${report.id}" is blocked by ${blocker}`);
    }
    return { report, signingState: serializeSigningState(tables, report) };
  };
}

/** Builds the signed PDF and queues it for upload, unless an earlier run stored the same state. */
function storeSignedPdf(reference: ReportReference): AppThunk<Promise<StoredPdf>> {
  return async (dispatch, getState, services) => {
    const source = createReportSource(getState(), services, reference);
    const { tables, report } = source;
    const { fileStore } = services.getWorkspace();
    const signingState = serializeSigningState(tables, report);
    const stateBytes = new TextEncoder().encode(signingState);
    const stateHash = await services.adapters.device.computeSha256(stateBytes);

    const earlierFile = report.pdfKey ? getPdfFile(report, report.pdfKey) : null;
    if (earlierFile && (await fileStore.hasFile(earlierFile))) {
      const earlierHash = await readSigningStateHash(await fileStore.readFile(earlierFile));
      if (earlierHash === stateHash) return { file: earlierFile, signingState };
    }

    const preview = await readPreview(services, report);
    for (const { id, signatureStatus, signedPdfSha256 } of listSignatories(tables, report.id)) {
      if (signatureStatus === 'signed' && signedPdfSha256 !== preview.sha256) {
        const message = `Signatory "${id}" signed SHA-256 ${signedPdfSha256}, not ${preview.sha256}`;
        throw new ReportError('previewChanged', message);
      }
    }

    const bytes = await buildSignedPdf(source, preview.bytes, stateHash);
    const key = await dispatch(saveReportPdf(report, bytes, (pdfKey) => ({ pdfKey })));
    if (earlierFile) await dispatch(discardFiles([earlierFile]));
    return { file: getPdfFile(report, key), signingState };
  };
}

function lockReport({ id }: ReportReference, file: FileReference): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { api, fileTransfers, replica } = services.getWorkspace();
    const record = await api.finaliseReport(id).catch(async (error: unknown) => {
      if (!(error instanceof ApiError && error.errorCode === 'file_not_uploaded')) throw error;
      // The inspector has discarded the file's refused upload.
      await replica.enqueue([], [file]);
      await fileTransfers.ensureUploadedFile(file.key);
      return api.finaliseReport(id);
    });
    await replica.saveConfirmedRecords([{ entity: 'report', record }]);
  };
}

/** Locks the report on the server. After an interruption, another call repeats no finished step. */
export function finaliseReport(
  reference: ReportReference,
  onStep?: (step: FinalisationStep) => void,
): AppThunk {
  return async (dispatch, _getState, services) => {
    onStep?.('syncing');
    let current = await dispatch(confirmReport(reference));
    // The report is already signed when the response to an earlier run was lost.
    while (current.report.status === 'draft') {
      onStep?.('drawing');
      const { file, signingState } = await dispatch(storeSignedPdf(reference));

      onStep?.('uploading');
      await services.getWorkspace().fileTransfers.ensureUploadedFile(file.key);
      // Sends `pdfKey`, and pulls what has changed during the upload.
      current = await dispatch(confirmReport(reference));
      if (current.report.pdfKey === file.key && current.signingState === signingState) {
        return dispatch(lockReport(reference, file));
      }
    }
  };
}
