import { buildDeletion, buildUpdate } from '@/domain/changes';
import { buildReportCreation, type NewReport } from '@/domain/reportCarryOver';
import {
  buildContractorScopeChanges,
  buildSignatoryCreation,
  buildSignatoryUpdate,
  type SignatoryDetails,
} from '@/domain/reportEntries';
import { computeReportFingerprint } from '@/domain/reportFingerprint';
import { findReadOnlyReason, hasSignature, listMissingFields } from '@/domain/reportReadiness';
import { getPdfFile, listSignatories } from '@/domain/reports';
import { buildVersionCreation, findNewerVersion } from '@/domain/reportVersions';
import { buildReportPdf } from '@/services/reports/buildReportPdf';
import { ReportError } from '@/services/reports/errors';
import type { ProjectTables, Report, Signatory, User, WritableFields } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { createMutex } from '@/utils/concurrency';

import { selectProjectTables } from '../selectors';
import { setPreviewSource } from '../slices/reportPreview';
import type { AppThunk, RootState } from '../store';
import { discardFiles } from './files';
import { saveChanges } from './records';
import { saveReportPdf } from './reportPdf';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

/** Computes the fields to change from the current record. */
export type ReportUpdater = (report: Report) => Partial<WritableFields['report']>;

type PreviewOmissions = Pick<
  Awaited<ReturnType<typeof buildReportPdf>>,
  'unavailableFileCount' | 'photoLimit'
>;

// The server refuses a PDF over 50 MiB, and Finalise still adds signatures and an annex.
const MAX_PREVIEW_BYTES = 48 * 1024 * 1024;

// Each action must see the result of the previous one: a list is written whole, and a preview
// must hold the last edit.
const runExclusively = createMutex();

function selectAuthor({ session }: RootState): User {
  if (!session.user) throw new Error('Creating a report requires a signed-in account');
  return session.user;
}

/** Resolves to the id of the new draft. */
export function createReport(projectId: string, options: NewReport): AppThunk<Promise<string>> {
  return async (dispatch, getState) => {
    const tables = selectProjectTables(getState(), projectId);
    const changes = buildReportCreation(tables, projectId, selectAuthor(getState()), options);
    await dispatch(saveChanges(changes));
    return changes[0].entityId;
  };
}

/**
 * Resolves to the id of the draft that replaces the report's latest version. If that version is
 * itself a draft that the user can edit, it is reused.
 */
export function createReportVersion(reference: ReportReference): AppThunk<Promise<string>> {
  return (dispatch, getState) =>
    runExclusively(async () => {
      const { tables, report } = selectReportRecords(getState(), reference);
      const authorId = selectAuthor(getState()).id;
      const latestVersion = findNewerVersion(tables, report) ?? report;
      if (findReadOnlyReason(tables, latestVersion, authorId) === null) return latestVersion.id;

      const changes = buildVersionCreation(tables, latestVersion, authorId);
      await dispatch(saveChanges(changes));
      return changes[0].entityId;
    });
}

/** Saves the changes that `buildChanges` derives from the current records. */
function editDraft(
  reference: ReportReference,
  buildChanges: (tables: ProjectTables, report: Report) => RecordChange[],
): AppThunk {
  return (dispatch, getState) =>
    runExclusively(() => {
      const { tables, report } = selectReportRecords(getState(), reference);
      // A delayed save of typed text can follow a signature from the author's other device.
      if (hasSignature(tables, report)) throw new Error(`Report "${report.id}" has a signature`);
      return dispatch(saveChanges(buildChanges(tables, report)));
    });
}

export function updateReport(reference: ReportReference, getFields: ReportUpdater): AppThunk {
  return editDraft(reference, (_, report) => [buildUpdate('report', report, getFields(report))]);
}

export function setScopeContractor(
  reference: ReportReference,
  contractorId: string | null,
): AppThunk {
  return editDraft(reference, (tables, report) =>
    buildContractorScopeChanges(tables, report, contractorId),
  );
}

/** Resolves to the id of the new signatory. */
export function addSignatory(reference: ReportReference, role: string): AppThunk<Promise<string>> {
  return (dispatch, getState) =>
    runExclusively(async () => {
      const { tables, report } = selectReportRecords(getState(), reference);
      const change = buildSignatoryCreation(tables, report, role);
      await dispatch(saveChanges([change]));
      return change.entityId;
    });
}

/** Does nothing once the signatory has been removed. */
export function updateSignatory(
  { id, reportId, projectId }: Signatory,
  details: Partial<SignatoryDetails>,
): AppThunk {
  return editDraft({ id: reportId, projectId }, (tables) => {
    const signatory = tables.signatory[id];
    return signatory ? [buildSignatoryUpdate(signatory, details)] : [];
  });
}

export function removeSignatory(signatory: Signatory): AppThunk {
  const reference = { id: signatory.reportId, projectId: signatory.projectId };
  return editDraft(reference, () => [buildDeletion('signatory', signatory)]);
}

function discardPreview(report: Report): AppThunk {
  return discardFiles(report.previewPdfKey ? [getPdfFile(report, report.previewPdfKey)] : []);
}

/** Builds the PDF to sign and replaces the previous one, unless that has a signature. */
export function previewReport(
  reference: ReportReference,
  onProgress?: (fraction: number) => void,
): AppThunk<Promise<PreviewOmissions>> {
  return (dispatch, getState, services) =>
    runExclusively(async () => {
      const source = createReportSource(getState(), services, reference);
      const { tables, report } = source;
      if (hasSignature(tables, report)) return { unavailableFileCount: 0, photoLimit: null };
      const missingFields = listMissingFields(tables, report);
      if (missingFields.length > 0) {
        throw new Error(`Report "${report.id}" lacks ${missingFields.join(', ')}`);
      }

      const { bytes, unavailableFileCount, photoLimit, ...fields } = await buildReportPdf(
        source,
        onProgress,
      );
      if (bytes.length > MAX_PREVIEW_BYTES) {
        throw new ReportError(
          'tooLarge',
          `Preview of ${bytes.length} bytes exceeds ${MAX_PREVIEW_BYTES}`,
        );
      }
      const pdfKey = await dispatch(
        saveReportPdf(report, bytes, (previewPdfKey) => ({ ...fields, previewPdfKey })),
      );
      dispatch(setPreviewSource({ pdfKey, fingerprint: computeReportFingerprint(tables, report) }));
      await dispatch(discardPreview(report));
      return { unavailableFileCount, photoLimit };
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
