import { findFinalisationBlocker, serializeSigningState } from '@/domain/reportFinalisation';
import { getPdfFile } from '@/domain/reports';
import { ApiError } from '@/services/api/errors';
import { buildSignedPdf } from '@/services/reports/buildSignedPdf';
import { ReportError } from '@/services/reports/errors';
import { readSigningStateHash } from '@/services/reports/signingStateHash';
import type { Report } from '@/types/records';
import type { FileReference } from '@/types/sync';

import type { FinalisationStep } from '../slices/finalisation';
import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { discardFailedEntry, syncRecords } from './records';
import { saveReportPdf } from './reportPdf';
import { checkSignedHashes, readPreview } from './reportSigning';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

interface StoredPdf {
  file: FileReference;
  /** The result of `serializeSigningState` for the records that the PDF shows. */
  signingState: string;
}

/** Syncs, then rejects if the report cannot be finalised yet. */
function syncAndCheckReport(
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

/**
 * Builds the signed PDF and queues it for upload, unless a previous run stored the same state.
 * Resolves to `null` if the author's other device has finalised the report during the build.
 */
function storeSignedPdf(reference: ReportReference): AppThunk<Promise<StoredPdf | null>> {
  return async (dispatch, getState, services) => {
    const source = createReportSource(getState(), services, reference);
    const { tables, report } = source;
    const { fileStore } = services.getWorkspace();
    const signingState = serializeSigningState(tables, report);
    const stateBytes = new TextEncoder().encode(signingState);
    const stateHash = await services.adapters.device.computeSha256(stateBytes);

    const previousFile = report.pdfKey ? getPdfFile(report, report.pdfKey) : null;
    if (previousFile && (await fileStore.hasFile(previousFile))) {
      const previousHash = readSigningStateHash(await fileStore.readFile(previousFile));
      if (previousHash === stateHash) return { file: previousFile, signingState };
    }

    const preview = await readPreview(services, report);
    checkSignedHashes(tables, report, preview.sha256);

    const bytes = await buildSignedPdf(source, preview.bytes, stateHash);
    if (selectReportRecords(getState(), reference).report.status === 'signed') return null;
    const key = await dispatch(saveReportPdf(report, bytes, (pdfKey) => ({ pdfKey })));
    if (previousFile) await dispatch(discardFiles([previousFile]));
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

/** A refused change stays applied on the device, where its `pdfKey` would hide the locked one. */
function discardRefusedPdf(reference: ReportReference): AppThunk {
  return async (dispatch, getState, services) => {
    const { report } = selectReportRecords(getState(), reference);
    for (const { id, entityId, payload } of services.getWorkspace().replica.listChanges()) {
      if (entityId === report.id && 'pdfKey' in payload) await dispatch(discardFailedEntry(id));
    }
    const lockedKey = selectReportRecords(getState(), reference).report.pdfKey;
    if (report.pdfKey && report.pdfKey !== lockedKey) {
      await dispatch(discardFiles([getPdfFile(report, report.pdfKey)]));
    }
  };
}

/** Locks the report on the server. After an interruption, another call repeats no finished step. */
export function finaliseReport(
  reference: ReportReference,
  onStep?: (step: FinalisationStep) => void,
): AppThunk {
  return async (dispatch, _getState, services) => {
    onStep?.('syncing');
    let confirmedState = await dispatch(syncAndCheckReport(reference));
    // The report is already signed when the response to a previous run was lost.
    while (confirmedState.report.status === 'draft') {
      onStep?.('drawing');
      const storedPdf = await dispatch(storeSignedPdf(reference));
      if (!storedPdf) break;
      const { file, signingState } = storedPdf;

      onStep?.('uploading');
      await services.getWorkspace().fileTransfers.ensureUploadedFile(file.key);
      // Sends `pdfKey`, and pulls what has changed during the upload.
      confirmedState = await dispatch(syncAndCheckReport(reference));
      if (
        confirmedState.report.pdfKey === file.key &&
        confirmedState.signingState === signingState
      ) {
        return dispatch(lockReport(reference, file));
      }
    }
    await dispatch(discardRefusedPdf(reference));
  };
}
