import type { ProjectTables, Report } from '@/types/records';
import type { FileReference } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import { listRecordFiles } from './recordFiles';
import { getPdfFile } from './reports';

export interface OfflineFile extends FileReference {
  /** Set when the record says that the server does not have the file yet. */
  isAwaitingUpload?: boolean;
}

function getScopeKey({ scopeFloorId, scopeUnitId, scopeContractorId }: Report): string {
  return [scopeFloorId, scopeUnitId, scopeContractorId].join(':');
}

/** The latest signed handover report of each scope, and the last report to have got a PDF. */
function listOfflineReports(tables: ProjectTables): Report[] {
  const reports = Object.values(tables.report).filter(
    ({ pdfKey, previewPdfKey }) => pdfKey ?? previewPdfKey,
  );
  // The server's order, because a device's clock can be wrong.
  reports.sort((left, right) => right.rowVersion - left.rowVersion);
  const handovers = reports.filter(
    ({ kind, status }) => kind === 'handover' && status === 'signed',
  );
  const groups = [reports, ...groupBy(handovers, getScopeKey).values()];
  return [...new Set(groups.flatMap((group) => group.slice(0, 1)))];
}

/** Returns the files that a device downloads automatically, the most needed first. */
export function listOfflineFiles(tables: ProjectTables): OfflineFile[] {
  return [
    ...Object.values(tables.plan)
      .filter(({ isCurrent }) => isCurrent)
      .flatMap((record) => listRecordFiles({ entity: 'plan', record })),
    ...Object.values(tables.project).flatMap((record) =>
      listRecordFiles({ entity: 'project', record }),
    ),
    ...listOfflineReports(tables).flatMap((report) => {
      const key = report.status === 'signed' ? report.pdfKey : report.previewPdfKey;
      return key ? [getPdfFile(report, key)] : [];
    }),
    ...Object.values(tables.photo)
      .filter(({ defectId }) => defectId in tables.defect)
      .map(({ projectId, thumbnailKey, uploaded }): OfflineFile => ({
        projectId,
        key: thumbnailKey,
        format: 'jpg',
        isAwaitingUpload: !uploaded,
      })),
  ];
}
