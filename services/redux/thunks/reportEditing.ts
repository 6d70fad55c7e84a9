import { buildDeletion, buildUpdate } from '@/domain/changes';
import { hasSignature } from '@/domain/reportReadiness';
import { buildReportCreation, getPdfFile, listSignatories } from '@/domain/reports';
import { buildReportPdf } from '@/services/reports/buildReportPdf';
import { ReportError } from '@/services/reports/errors';
import type { Report, WritableFields } from '@/types/records';
import { createMutex } from '@/utils/concurrency';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { saveChanges } from './records';
import { saveReportPdf } from './reportPdf';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

/** Computes the fields to change from the current record. */
export type ReportUpdater = (report: Report) => Partial<WritableFields['report']>;

// The server refuses a PDF over 50 MiB, and Finalise still adds signatures and an annex.
const MAX_PREVIEW_BYTES = 48 * 1024 * 1024;

// Each action must see the result of the previous one: a list is written whole, and a preview
// must hold the last edit.
const runExclusively = createMutex();

/** Resolves to the id of the new draft. */
export function createReport(projectId: string): AppThunk<Promise<string>> {
  return async (dispatch, getState) => {
    const { user } = getState().session;
    if (!user) throw new Error('createReport requires a signed-in account');
    const change = buildReportCreation(
      selectProjectTables(getState(), projectId),
      projectId,
      user.id,
    );
    await dispatch(saveChanges([change]));
    return change.entityId;
  };
}

export function updateReport(reference: ReportReference, getFields: ReportUpdater): AppThunk {
  return (dispatch, getState) =>
    runExclusively(() => {
      const { report } = selectReportRecords(getState(), reference);
      return dispatch(saveChanges([buildUpdate('report', report, getFields(report))]));
    });
}

function discardPreview(report: Report): AppThunk {
  return discardFiles(report.previewPdfKey ? [getPdfFile(report, report.previewPdfKey)] : []);
}

/** Builds the PDF to sign and replaces the previous one, unless that has a signature. */
export function previewReport(
  reference: ReportReference,
  onProgress?: (fraction: number) => void,
): AppThunk<Promise<{ unavailableFileCount: number }>> {
  return (dispatch, getState, services) =>
    runExclusively(async () => {
      const source = createReportSource(getState(), services, reference);
      const { tables, report } = source;
      if (hasSignature(tables, report)) return { unavailableFileCount: 0 };

      const { bytes, unavailableFileCount, ...fields } = await buildReportPdf(source, onProgress);
      if (bytes.length > MAX_PREVIEW_BYTES) {
        throw new ReportError(
          'tooLarge',
          `Preview of ${bytes.length} bytes exceeds ${MAX_PREVIEW_BYTES}`,
        );
      }
      await dispatch(
        saveReportPdf(report, bytes, (previewPdfKey) => ({ ...fields, previewPdfKey })),
      );
      await dispatch(discardPreview(report));
      return { unavailableFileCount };
    });
}

export function deleteReport(reference: ReportReference): AppThunk {
  return (dispatch, getState) =>
    runExclusively(async () => {
      const { tables, report } = selectReportRecords(getState(), reference);
      const signatoryDeletions = listSignatories(tables, report.id).map((signatory) =>
        buildDeletion('signatory', signatory),
      );
      await dispatch(saveChanges([...signatoryDeletions, buildDeletion('report', report)]));
      await dispatch(discardPreview(report));
    });
}
