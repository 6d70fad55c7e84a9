import { listBlockingReports } from '@/domain/defectDeletion';
import type { HistoryEntry } from '@/domain/defectHistory';
import { listFixReports } from '@/domain/reinspection';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect, FixReport, Report } from '@/types/records';

import { useDefectHistory } from './useDefectHistory';

interface RelatedRecords {
  fixReports: FixReport[];
  /** The signed reports that prevent the deletion. */
  blockingReports: Report[];
  historyEntries: HistoryEntry[];
}

/** Returns what the defect screen shows beyond `DefectDetails`, each list newest first. */
export function useRelatedRecords(defect: Defect): RelatedRecords {
  const tables = useProjectTables(defect.projectId);
  return {
    fixReports: listFixReports(tables, defect.id),
    blockingReports: listBlockingReports(tables, defect),
    historyEntries: useDefectHistory(defect),
  };
}
