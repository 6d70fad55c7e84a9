import type { Schemas } from '@/types/api';
import type { Language, ProjectTables } from '@/types/records';
import type { PendingUpload } from '@/types/sync';

import type { DefectDetails } from './defectDetails';
import { isOpen } from './defects';
import { findRecord } from './projectTables';
import { getScopeLabel } from './reportScope';
import { findOutdatedReportIds } from './reportVersions';

export type ExportJob = Schemas['ExportJobResponse'];
export type ExportOptions = Pick<ExportJob, 'scopeUnitId' | 'language'>;

export interface FinalFileSummary {
  signedReportCount: number;
  planCount: number;
  photoCount: number;
  defectCount: number;
  draftCount: number;
  openDefectCount: number;
  /** The photos that another device has yet to upload. */
  awaitedPhotoCount: number;
}

export function isUnfinished({ status }: ExportJob): boolean {
  return status === 'queued' || status === 'running';
}

export function getExportScopeLabel(
  tables: ProjectTables,
  { scopeUnitId }: ExportOptions,
  language: Language,
): string {
  return getScopeLabel(
    tables,
    { scopeUnitId, scopeFloorId: null, scopeContractorId: null },
    language,
  );
}

/**
 * Predicts the content of a final file. That of an apartment holds only the reports of that
 * apartment, since those of its floor or of the building show the neighbours' defects.
 */
export function summarizeFinalFile(
  tables: ProjectTables,
  projectDefects: DefectDetails[],
  scopeUnitId: string | null,
  localUploads: Pick<PendingUpload, 'key'>[],
): FinalFileSummary {
  const isInScope = (unitId: string | null | undefined): boolean =>
    scopeUnitId === null || unitId === scopeUnitId;

  const scopeDefects = projectDefects.filter(({ unit }) => isInScope(unit?.id));
  const defects = scopeDefects.map(({ defect }) => defect);
  const photos = scopeDefects.flatMap((details) => details.photos);
  const reports = Object.values(tables.report).filter((report) => isInScope(report.scopeUnitId));
  // A defect of a duplex can be on the plan of another floor than its apartment's.
  const floorIds = new Set([
    findRecord(tables.unit, scopeUnitId)?.floorId,
    ...defects.map(({ planId }) => findRecord(tables.plan, planId)?.floorId),
  ]);
  const plans = Object.values(tables.plan).filter(
    (plan) => scopeUnitId === null || floorIds.has(plan.floorId),
  );
  const outdatedIds = findOutdatedReportIds(tables);
  const localKeys = new Set(localUploads.map(({ key }) => key));

  return {
    signedReportCount: reports.filter(({ status }) => status === 'signed').length,
    planCount: plans.length,
    photoCount: photos.length,
    defectCount: defects.length,
    draftCount: reports.filter(({ id, status }) => status === 'draft' && !outdatedIds.has(id))
      .length,
    openDefectCount: defects.filter(isOpen).length,
    awaitedPhotoCount: photos.filter(
      ({ uploaded, storageKey }) => !uploaded && !localKeys.has(storageKey),
    ).length,
  };
}
