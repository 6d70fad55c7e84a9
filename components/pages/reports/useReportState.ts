import { useMemo } from 'react';

import type { DefectDetails } from '@/domain/defectDetails';
import { listPrintedDefects } from '@/domain/reportAnnex';
import { findReadOnlyReason, hasSignature, type ReadOnlyReason } from '@/domain/reportReadiness';
import { listSignatories } from '@/domain/reports';
import { listReportDefects } from '@/domain/reportScope';
import {
  useAppSelector,
  useDefectDetails,
  useIsReadOnly,
  useProjectTables,
} from '@/services/redux/hooks';
import type { ProjectTables, Report, Signatory } from '@/types/records';

export interface ReportState {
  tables: ProjectTables;
  signatories: Signatory[];
  /** Those on the signed pages, or before the first signature those that a preview would list. */
  defects: DefectDetails[];
  readOnlyReason: ReadOnlyReason | null;
}

export function useReportState(report: Report): ReportState {
  const tables = useProjectTables(report.projectId);
  const projectDefects = useDefectDetails(report.projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const isProjectReadOnly = useIsReadOnly(report.projectId);
  return useMemo(
    () => ({
      tables,
      signatories: listSignatories(tables, report.id),
      defects: hasSignature(tables, report)
        ? listPrintedDefects(tables, report, projectDefects)
        : listReportDefects(tables, report, projectDefects),
      readOnlyReason: findReadOnlyReason(tables, report, userId, isProjectReadOnly),
    }),
    [tables, projectDefects, report, userId, isProjectReadOnly],
  );
}
