import { useMemo } from 'react';

import { findPreviewChange, type PreviewChange } from '@/domain/reportContent';
import { useAppSelector, useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';

export function usePreviewChange(report: Report): PreviewChange | null {
  const tables = useProjectTables(report.projectId);
  const projectDefects = useDefectDetails(report.projectId);
  const source = useAppSelector(({ reportPreview }) => reportPreview);
  return useMemo(
    () => findPreviewChange(tables, report, source, projectDefects),
    [tables, report, source, projectDefects],
  );
}
