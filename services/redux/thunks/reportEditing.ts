import { buildDeletion, buildUpdate } from '@/domain/changes';
import { buildReportCreation, getPdfFile, listSignatories } from '@/domain/reports';
import type { Report, WritableFields } from '@/types/records';
import { createMutex } from '@/utils/concurrency';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { saveChanges } from './records';
import { type ReportReference, selectReportRecords } from './reportSource';

/** Computes the fields to change from the current record. */
export type ReportUpdater = (report: Report) => Partial<WritableFields['report']>;

// A list is written whole, so the second of two quick taps must see the result of the first.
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

export function deleteReport(reference: ReportReference): AppThunk {
  return async (dispatch, getState) => {
    const { tables, report } = selectReportRecords(getState(), reference);
    const signatoryDeletions = listSignatories(tables, report.id).map((signatory) =>
      buildDeletion('signatory', signatory),
    );
    await dispatch(saveChanges([...signatoryDeletions, buildDeletion('report', report)]));
    if (report.previewPdfKey)
      await dispatch(discardFiles([getPdfFile(report, report.previewPdfKey)]));
  };
}
