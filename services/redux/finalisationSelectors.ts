import type { FinalisationRun } from './slices/finalisation';
import type { RootState } from './store';

/** `waiting`: for the connection, a retry or another report. */
type FinalisationStatus = FinalisationRun['status'] | 'waiting';

export function selectIsFinalisationRequested({ sync }: RootState, reportId: string): boolean {
  return sync.values.finalisingReportIds.includes(reportId);
}

/** Returns `null` if this device was not asked to finalise the report, or has done so. */
export function selectFinalisationStatus(
  state: RootState,
  reportId: string,
): FinalisationStatus | null {
  const run = state.finalisation[reportId];
  if (run) return run.status;
  return selectIsFinalisationRequested(state, reportId) ? 'waiting' : null;
}
