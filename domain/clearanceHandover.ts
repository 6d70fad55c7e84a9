import type { ProjectTables, Report } from '@/types/records';

import { findRecord } from './projectTables';
import { listReports } from './reports';
import type { ReportScope } from './reportScope';
import { findReplacedReportIds } from './reportVersions';

function containsScope(tables: ProjectTables, outer: ReportScope, inner: ReportScope): boolean {
  const floorId = findRecord(tables.unit, inner.scopeUnitId)?.floorId ?? inner.scopeFloorId;
  return (
    (outer.scopeContractorId === null || outer.scopeContractorId === inner.scopeContractorId) &&
    (outer.scopeFloorId === null || outer.scopeFloorId === floorId) &&
    (outer.scopeUnitId === null || outer.scopeUnitId === inner.scopeUnitId)
  );
}

/** Returns the latest signed handover report of exactly `scope`, or else of one that contains it. */
export function findClearedHandover(tables: ProjectTables, scope: ReportScope): Report | undefined {
  const replacedIds = findReplacedReportIds(tables);
  const handovers = listReports(tables).filter(
    (report) =>
      report.kind === 'handover' &&
      report.status === 'signed' &&
      !replacedIds.has(report.id) &&
      containsScope(tables, report, scope),
  );
  return handovers.find((handover) => containsScope(tables, scope, handover)) ?? handovers[0];
}
