import { createSelector } from '@reduxjs/toolkit';

import { collectReopenedDefectIds, indexReopeningTimes } from '@/domain/defectNoticeCoverage';
import {
  buildNoticeSummaries,
  countMissingChanges,
  countSendableDefects,
} from '@/domain/defectNotices';

import { createTableSelector } from './selectors';
import type { RootState } from './store';
import { selectFailedEntries } from './syncSelectors';

const selectReopeningTimes = createSelector(
  [createTableSelector('defect_event')],
  indexReopeningTimes,
);

const selectReopenedDefectIds = createSelector(
  [({ sync }: RootState) => sync.changes],
  collectReopenedDefectIds,
);

export const selectNoticeSummaries = createSelector(
  [
    createTableSelector('contractor'),
    createTableSelector('defect'),
    createTableSelector('defect_notice'),
    selectReopeningTimes,
    selectReopenedDefectIds,
  ],
  (contractorTable, defectTable, noticeTable, latestMsByDefectId, queuedDefectIds) =>
    buildNoticeSummaries(
      { contractor: contractorTable, defect: defectTable, defect_notice: noticeTable },
      { latestMsByDefectId, queuedDefectIds },
    ),
);

export const selectSendableDefectCount = createSelector([selectNoticeSummaries], (summaries) =>
  countSendableDefects([...summaries.values()]),
);

export function selectMissingChangeCount(state: RootState, projectId: string): number {
  return countMissingChanges(selectFailedEntries(state, projectId).changes);
}
