import { isConnectionFailure } from '@/services/api/errors';

import type { AppThunk } from '../store';
import { type FinalisationStep, finaliseReport } from './reportFinalisation';
import type { ReportReference } from './reportSource';

function setFinalising(reportId: string, isFinalising: boolean): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { replica } = services.getWorkspace();
    await replica.commitMutation(() => {
      const otherIds = replica.getValues().finalisingReportIds.filter((id) => id !== reportId);
      return { values: { finalisingReportIds: isFinalising ? [...otherIds, reportId] : otherIds } };
    });
  };
}

/**
 * Runs `finaliseReport`. The report stays in `finalisingReportIds` after a kill or a connection
 * failure, so that the Signing screen resumes without another confirmation.
 */
export function completeReport(
  reference: ReportReference,
  onStep?: (step: FinalisationStep) => void,
): AppThunk {
  return async (dispatch) => {
    await dispatch(setFinalising(reference.id, true));
    try {
      await dispatch(finaliseReport(reference, onStep));
    } catch (error) {
      if (!isConnectionFailure(error)) await dispatch(setFinalising(reference.id, false));
      throw error;
    }
    await dispatch(setFinalising(reference.id, false));
  };
}
