import { isConnectionFailure } from '@/services/api/errors';

import { selectIsFinalisationRequested } from '../finalisationSelectors';
import { type FinalisationRun, setFinalisationRun } from '../slices/finalisation';
import type { AppThunk } from '../store';
import { finaliseReport } from './reportFinalisation';

function storeRequest(reportId: string, isRequested: boolean): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { replica } = services.getWorkspace();
    await replica.commitMutation(() => {
      const otherIds = replica.getValues().finalisingReportIds.filter((id) => id !== reportId);
      return { values: { finalisingReportIds: isRequested ? [...otherIds, reportId] : otherIds } };
    });
  };
}

/** Only a connection failure or a kill keeps the request. Other failures go to the state. */
function processRequest(reportId: string): AppThunk {
  return (dispatch, getState, services) =>
    services.runFinalisation(async () => {
      // A sign-out during the run removes the request, and the next session must not get its state.
      const isRequested = (): boolean => selectIsFinalisationRequested(getState(), reportId);
      if (!isRequested()) return;
      const setRun = (run?: FinalisationRun): unknown =>
        isRequested() && dispatch(setFinalisationRun({ reportId, run }));
      // Missing if the report or its project was deleted.
      const [report] = Object.values(getState().records).flatMap(
        (tables) => tables.report[reportId] ?? [],
      );

      try {
        if (report) {
          await dispatch(finaliseReport(report, (step) => setRun({ status: 'running', step })));
        }
        setRun(undefined);
      } catch (error) {
        if (isConnectionFailure(error)) return void setRun(undefined);
        setRun({ status: 'failed', error });
      }
      if (isRequested()) await dispatch(storeRequest(reportId, false));
    });
}

/** Stores the request, which `resumeFinalisations` repeats after an interruption, and runs it. */
export function requestFinalisation(reportId: string): AppThunk {
  return async (dispatch) => {
    await dispatch(storeRequest(reportId, true));
    await dispatch(processRequest(reportId));
  };
}

/** Runs the stored requests in turn while the device is online. */
export function resumeFinalisations(): AppThunk {
  return async (dispatch, getState) => {
    for (const reportId of getState().sync.values.finalisingReportIds) {
      if (getState().sync.connectionStatus !== 'online') break;
      await dispatch(processRequest(reportId));
    }
  };
}
