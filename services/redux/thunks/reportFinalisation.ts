import { isConfirmed } from '@/domain/changes';
import { listPrintedDefects } from '@/domain/reportAnnex';
import { getPdfFile, listSignatories } from '@/domain/reports';
import { buildSignedPdf } from '@/services/reports/buildSignedPdf';
import { ReportError } from '@/services/reports/errors';

import type { AppThunk } from '../store';
import { syncRecords } from './records';
import { saveReportPdf } from './reportPdf';
import { readPreview } from './reportSigning';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

export type FinalisationStep = 'syncing' | 'drawing' | 'uploading';

/** Syncs, then rejects unless the server has the report, its signatories and its defects. */
function confirmReport(reference: ReportReference): AppThunk {
  return async (dispatch, getState, services) => {
    await dispatch(syncRecords());
    const { tables, report } = selectReportRecords(getState(), reference);

    const recordIds = [report, ...listSignatories(tables, report.id)].map(({ id }) => id);
    const changes = services.getWorkspace().replica.listChanges();
    const change = changes.find(({ entityId }) => recordIds.includes(entityId));
    if (change) {
      const message = `Change "${change.changeId}" is still queued, with errorCode ${change.errorCode}`;
      throw new ReportError('unconfirmedReport', message);
    }

    const details = listPrintedDefects(tables, report).find(({ defect }) => !isConfirmed(defect));
    if (details) {
      throw new ReportError('unconfirmedDefect', `Defect "${details.defect.id}" is unconfirmed`);
    }
  };
}

/** Builds the signed PDF and queues it for upload. Resolves to its key. */
function storeSignedPdf(reference: ReportReference): AppThunk<Promise<string>> {
  return async (dispatch, getState, services) => {
    const source = createReportSource(getState(), services, reference);
    const { tables, report } = source;
    const { fileStore } = services.getWorkspace();
    // An interrupted run has stored it already.
    if (report.pdfKey && (await fileStore.hasFile(getPdfFile(report, report.pdfKey)))) {
      return report.pdfKey;
    }

    const preview = await readPreview(services, report);
    for (const { id, signatureStatus, signedPdfSha256 } of listSignatories(tables, report.id)) {
      if (signatureStatus === 'signed' && signedPdfSha256 !== preview.sha256) {
        const message = `Signatory "${id}" signed SHA-256 ${signedPdfSha256}, not ${preview.sha256}`;
        throw new ReportError('previewChanged', message);
      }
    }

    const bytes = await buildSignedPdf(source, preview.bytes);
    return dispatch(saveReportPdf(report, bytes, (pdfKey) => ({ pdfKey })));
  };
}

/** Locks the report on the server. After an interruption, another call repeats no finished step. */
export function finaliseReport(
  reference: ReportReference,
  onStep?: (step: FinalisationStep) => void,
): AppThunk {
  return async (dispatch, getState, services) => {
    const { api, fileTransfers, replica } = services.getWorkspace();
    onStep?.('syncing');
    await dispatch(confirmReport(reference));
    // The server finalised the report in an earlier run, whose response was lost.
    if (selectReportRecords(getState(), reference).report.status === 'signed') return;

    onStep?.('drawing');
    const pdfKey = await dispatch(storeSignedPdf(reference));

    onStep?.('uploading');
    await dispatch(confirmReport(reference));
    await fileTransfers.ensureUploadedFile(pdfKey);
    const record = await api.finaliseReport(reference.id);
    await replica.saveConfirmedRecords([{ entity: 'report', record }]);
  };
}
