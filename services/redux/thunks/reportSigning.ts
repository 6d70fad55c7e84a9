import { buildChange } from '@/domain/changes';
import { buildPrintedFieldChanges } from '@/domain/reportContent';
import { canSign, hasSignature } from '@/domain/reportReadiness';
import { getPdfFile, listSignatories } from '@/domain/reports';
import { buildSignatureSvg, isSignature, MIN_SIGNATURE_EXTENT } from '@/domain/signatures';
import { listSignedHashes } from '@/domain/signingStatus';
import type { Stroke } from '@/domain/strokes';
import { ReportError } from '@/services/reports/errors';
import type { ProjectTables, Report, Signatory } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import type { Services } from '../services';
import type { AppThunk, RootState } from '../store';
import { saveChanges } from './records';
import { checkPreviewIsCurrent, selectReportRecords } from './reportSource';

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

/** Throws if a signatory of `report` has signed a file whose SHA-256 is not `sha256`. */
export function checkSignedHashes(tables: ProjectTables, report: Report, sha256: string): void {
  const signedHashes = listSignedHashes(listSignatories(tables, report.id));
  if (signedHashes.some((hash) => hash !== sha256)) {
    const message = `Report "${report.id}" has signatures of ${signedHashes.join()}, not ${sha256}`;
    throw new ReportError('previewChanged', message);
  }
}

/** Never rejects: the text stays on the screen, and its confirmation reports the cause. */
export function storeReservationDraft({ id }: Signatory, reservation: string): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      const { replica } = services.getWorkspace();
      await replica.commitMutation(() => ({
        values: {
          reservationDrafts: { ...replica.getValues().reservationDrafts, [id]: reservation },
        },
      }));
    } catch (error) {
      console.warn(`Cannot store the reservation draft of signatory "${id}"`, error);
    }
  };
}

/** Saves `changes` and removes the signatory's reservation draft in one write. */
function saveAnswer({ id }: Signatory, changes: RecordChange[]): AppThunk {
  return saveChanges(
    changes,
    [],
    ({ reservationDrafts: { [id]: savedDraft, ...otherDrafts } }) => ({
      reservationDrafts: otherDrafts,
    }),
  );
}

/** Returns the current records of `signatory`, whose box must still accept an answer. */
function selectSignableRecords(
  state: RootState,
  { id, reportId, projectId }: Signatory,
): { tables: ProjectTables; report: Report; signatory: Signatory } {
  const { tables, report } = selectReportRecords(state, { id: reportId, projectId });
  const signatory = tables.signatory[id];
  if (!signatory || !canSign(signatory, listSignatories(tables, reportId))) {
    throw new Error(`Signatory "${id}" is deleted or has a final signatureStatus`);
  }
  return { tables, report, signatory };
}

/**
 * Saves `strokes` as the signature of the report's current preview. `reservation` is part of the
 * same change, because the server accepts no later one to a signed box.
 */
export function saveSignature(signer: Signatory, strokes: Stroke[], reservation = ''): AppThunk {
  return async (dispatch, getState, services) => {
    if (!isSignature(strokes)) {
      throw new Error(`strokes has no stroke that spans ${MIN_SIGNATURE_EXTENT} points`);
    }
    const shownReport = selectSignableRecords(getState(), signer).report;
    const preview = await readPreview(services, shownReport);

    // A pull during `readPreview` can have changed the records.
    const { tables, report, signatory } = selectSignableRecords(getState(), signer);
    checkPreviewIsCurrent(getState(), report);
    checkSignedHashes(tables, report, preview.sha256);
    const change = buildChange('signatory', signatory, 'upsert', {
      signatureStatus: 'signed',
      signatureSvg: buildSignatureSvg(strokes),
      reservation: reservation.trim(),
      signedAt: new Date().toISOString(),
      signedPdfSha256: preview.sha256,
    });
    const fieldChanges = hasSignature(tables, report)
      ? []
      : buildPrintedFieldChanges(tables, report);
    return dispatch(saveAnswer(signatory, [...fieldChanges, change]));
  };
}

/** Records an absence or a refusal, or revokes it with `pending`. Only a refusal has a reservation. */
export function markSignatory(
  signer: Signatory,
  signatureStatus: Exclude<Signatory['signatureStatus'], 'signed'>,
  reservation = '',
): AppThunk {
  return async (dispatch, getState) => {
    const { signatory } = selectSignableRecords(getState(), signer);
    const change = buildChange('signatory', signatory, 'upsert', {
      signatureStatus,
      reservation: signatureStatus === 'declined' ? reservation.trim() : '',
    });
    await dispatch(saveAnswer(signatory, [change]));
  };
}
