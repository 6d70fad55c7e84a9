import { buildDeletion, buildUpdate } from '@/domain/changes';
import { buildReportCreation, type NewReport } from '@/domain/reportCarryOver';
import { serializeReportContent } from '@/domain/reportContent';
import {
  buildSignatoryCreation,
  buildSignatoryUpdate,
  type SignatoryDetails,
} from '@/domain/reportEntries';
import { hasSignature, listMissingFields } from '@/domain/reportReadiness';
import { getPdfFile, listSignatories } from '@/domain/reports';
import type { ReportScope } from '@/domain/reportScope';
import { buildScopeChanges } from '@/domain/reportScopeChanges';
import { buildVersionCreation, findOwnDraftVersion, getBaseVersion } from '@/domain/reportVersions';
import { buildReportPdf } from '@/services/reports/buildReportPdf';
import { ReportError } from '@/services/reports/errors';
import type { ValuesBuilder } from '@/services/storage/accountStorage';
import type { ProjectTables, Report, Signatory, User, WritableFields } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { createKeyedMutex, createMutex } from '@/utils/concurrency';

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
  'unavailableFileCount' | 'omittedPhotoCount'
>;

// The server refuses a PDF over 50 MiB, and Finalise still adds signatures and an annex.
const MAX_PREVIEW_BYTES = 48 * 1024 * 1024;

const NO_OMISSIONS: PreviewOmissions = { unavailableFileCount: 0, omittedPhotoCount: 0 };

// Each action on a report must see the result of the previous one: a list is written whole, and a
// preview must hold the last edit.
const runWithReportLock = createKeyedMutex();
// One PDF at a time bounds the memory, and keeps an earlier build from replacing the preview source.
const runWithBuildLock = createMutex();

function selectAuthor({ session }: RootState): User {
  if (!session.user) throw new Error('Editing a report requires a signed-in account');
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
 * Resolves to the id of the draft that replaces the report's latest version with a signature. If
 * the user already has such a draft, it is reused.
 */
export function createReportVersion(reference: ReportReference): AppThunk<Promise<string>> {
  return (dispatch, getState) =>
    runWithReportLock(reference.id, async () => {
      const { tables, report } = selectReportRecords(getState(), reference);
      const authorId = selectAuthor(getState()).id;
      const baseVersion = getBaseVersion(tables, report);
      const ownDraft = findOwnDraftVersion(tables, baseVersion, authorId);
      if (ownDraft) return ownDraft.id;

      const changes = buildVersionCreation(tables, baseVersion, authorId);
      await dispatch(saveChanges(changes));
      return changes[0].entityId;
    });
}

/** A pull can bring a signature from the author's other device while a sheet is open. */
function selectUnsignedRecords(
  state: RootState,
  reference: ReportReference,
): { tables: ProjectTables; report: Report } {
  const { tables, report } = selectReportRecords(state, reference);
  if (hasSignature(tables, report)) throw new Error(`Report "${report.id}" has a signature`);
  return { tables, report };
}

/** An unconfirmed reservation belongs to a person, so a renamed or deleted signatory loses it. */
function removeReservationDrafts(changes: RecordChange[]): ValuesBuilder {
  const signatoryIds = changes
    .filter(
      ({ entity, op, payload }) => entity === 'signatory' && (op === 'delete' || 'name' in payload),
    )
    .map(({ entityId }) => entityId);
  return ({ reservationDrafts }) => ({
    reservationDrafts: Object.fromEntries(
      Object.entries(reservationDrafts).filter(([id]) => !signatoryIds.includes(id)),
    ),
  });
}

/** Saves the changes that `buildChanges` derives from the current records. */
function editDraft(
  reference: ReportReference,
  buildChanges: (tables: ProjectTables, report: Report, author: User) => RecordChange[],
): AppThunk {
  return (dispatch, getState) =>
    runWithReportLock(reference.id, () => {
      const { tables, report } = selectUnsignedRecords(getState(), reference);
      const changes = buildChanges(tables, report, selectAuthor(getState()));
      return dispatch(saveChanges(changes, [], removeReservationDrafts(changes)));
    });
}

export function updateReport(reference: ReportReference, getFields: ReportUpdater): AppThunk {
  return editDraft(reference, (_, report) => [buildUpdate('report', report, getFields(report))]);
}

export function updateScope(reference: ReportReference, scope: Partial<ReportScope>): AppThunk {
  return editDraft(reference, (tables, report, author) =>
    buildScopeChanges(tables, report, author, scope),
  );
}

/** Resolves to the id of the new signatory. */
export function addSignatory(reference: ReportReference, role: string): AppThunk<Promise<string>> {
  return (dispatch, getState) =>
    runWithReportLock(reference.id, async () => {
      const { tables, report } = selectUnsignedRecords(getState(), reference);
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

function replacePreview(
  reference: ReportReference,
  onProgress?: (fraction: number) => void,
): AppThunk<Promise<PreviewOmissions>> {
  return async (dispatch, getState, services) => {
    const source = createReportSource(getState(), services, reference);
    const { tables, report } = source;
    if (hasSignature(tables, report)) return NO_OMISSIONS;
    const missingFields = listMissingFields(tables, report);
    if (missingFields.length > 0) {
      throw new Error(`Report "${report.id}" lacks ${missingFields.join(', ')}`);
    }

    const { bytes, unavailableFileCount, omittedPhotoCount, ...fields } = await buildReportPdf(
      source,
      onProgress,
    );
    // A pull during the build can bring a signature of the previous preview.
    const currentTables = selectProjectTables(getState(), report.projectId);
    if (hasSignature(currentTables, report)) return NO_OMISSIONS;
    if (bytes.length > MAX_PREVIEW_BYTES) {
      throw new ReportError(
        'tooLarge',
        `Preview of ${bytes.length} bytes exceeds ${MAX_PREVIEW_BYTES}`,
      );
    }
    const pdfKey = await dispatch(
      saveReportPdf(report, bytes, (previewPdfKey) => ({ ...fields, previewPdfKey })),
    );
    dispatch(setPreviewSource({ pdfKey, content: serializeReportContent(tables, report) }));
    await dispatch(discardPreview(report));
    return { unavailableFileCount, omittedPhotoCount };
  };
}

/** Builds the PDF to sign and replaces the previous one, unless that has a signature. */
export function previewReport(
  reference: ReportReference,
  onProgress?: (fraction: number) => void,
): AppThunk<Promise<PreviewOmissions>> {
  return (dispatch) =>
    runWithReportLock(reference.id, () =>
      runWithBuildLock(() => dispatch(replacePreview(reference, onProgress))),
    );
}

export function deleteReport(reference: ReportReference): AppThunk {
  return (dispatch, getState) =>
    runWithReportLock(reference.id, async () => {
      const { tables, report } = selectUnsignedRecords(getState(), reference);
      const signatoryDeletions = listSignatories(tables, report.id).map((signatory) =>
        buildDeletion('signatory', signatory),
      );
      await dispatch(saveChanges([...signatoryDeletions, buildDeletion('report', report)]));
      await dispatch(discardPreview(report));
    });
}
