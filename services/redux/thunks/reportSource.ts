import { findPreviewChange } from '@/domain/reportContent';
import { ReportError } from '@/services/reports/errors';
import { createFileLoader } from '@/services/reports/fileLoader';
import type { ReportSource } from '@/services/reports/reportContext';
import type { ProjectTables, Report } from '@/types/records';

import { selectProjectTables } from '../selectors';
import type { Services } from '../services';
import type { RootState } from '../store';

export type ReportReference = Pick<Report, 'id' | 'projectId'>;

/** Returns the report as it is now, which can differ from the record that a screen rendered. */
export function selectReportRecords(
  state: RootState,
  { id, projectId }: ReportReference,
): { tables: ProjectTables; report: Report } {
  const tables = selectProjectTables(state, projectId);
  const report = tables.report[id];
  if (!report) throw new Error(`No report with id "${id}"`);
  return { tables, report };
}

/** Throws if the report's preview no longer shows its records, and so must not be signed. */
export function checkPreviewIsCurrent(state: RootState, reference: ReportReference): void {
  const { tables, report } = selectReportRecords(state, reference);
  if (findPreviewChange(tables, report, state.reportPreview)) {
    throw new ReportError('previewChanged', `The preview of report "${report.id}" is stale`);
  }
}

export function createReportSource(
  state: RootState,
  services: Services,
  reference: ReportReference,
): ReportSource {
  return {
    ...selectReportRecords(state, reference),
    queuedChanges: services.getWorkspace().replica.listChanges(),
    readFont: (weight) => services.adapters.device.readFont(weight),
    loadFile: createFileLoader(services.getWorkspace(), state.sync.connectionStatus !== 'offline'),
  };
}
