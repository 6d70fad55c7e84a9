import { useMemo, useState } from 'react';

import { useLanguage } from '@/components/common/useLanguage';
import { useDisputeIndex } from '@/components/pages/disputes/useDisputeIndex';
import type { DefectDetails } from '@/domain/defectDetails';
import {
  applyDefectFilter,
  countByFlag,
  type DefectFilter,
  EMPTY_DEFECT_FILTER,
  type FilterFlag,
  omitDeletedRecords,
} from '@/domain/defectFilters';
import { DefectSearch } from '@/domain/defectSearch';
import { sortDefects, type SortKey } from '@/domain/defectSorting';
import type { DisputeIndex } from '@/domain/disputes';
import { CLOSED_STATUSES } from '@/domain/reinspection';
import { useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { ProjectTables } from '@/types/records';
import { getSiteDate } from '@/utils/dates';

export interface DefectListState {
  tables: ProjectTables;
  /** An ISO date. */
  today: string;
  query: string;
  setQuery(query: string): void;
  /** Indexes the defects' texts, so that the first keystroke does not. */
  prepareSearch(): void;
  filter: DefectFilter;
  setFilter(filter: DefectFilter): void;
  sortKey: SortKey;
  setSortKey(sortKey: SortKey): void;
  totalCount: number;
  /** The defects that match `query`, before `filter` applies. */
  searchResults: DefectDetails[];
  shownDefects: DefectDetails[];
  /** Among `shownDefects`. */
  flagCounts: Map<FilterFlag, number>;
  /** Whether `filter` shows only disputed defects. */
  hasDisputeFilter: boolean;
  /** Empty unless `hasDisputeFilter`. */
  disputeIndex: DisputeIndex;
}

function buildInitialFilter({
  preset,
  contractorId,
  floorId,
  unitId,
}: StackParams['DefectList']): DefectFilter {
  return {
    ...EMPTY_DEFECT_FILTER,
    status: preset === 'closed' ? [...CLOSED_STATUSES] : [],
    flags: preset && preset !== 'closed' ? [preset] : [],
    contractor: contractorId ? [contractorId] : [],
    floor: floorId ? [floorId] : [],
    unit: unitId ? [unitId] : [],
  };
}

export function useDefectList(params: StackParams['DefectList']): DefectListState {
  const language = useLanguage();
  const tables = useProjectTables(params.projectId);
  const defects = useDefectDetails(params.projectId);
  const [query, setQuery] = useState('');
  const [storedFilter, setFilter] = useState(() => buildInitialFilter(params));
  const [sortKey, setSortKey] = useState<SortKey>('number');
  const today = getSiteDate();

  const search = useMemo(() => new DefectSearch(language), [language]);
  const filter = useMemo(() => omitDeletedRecords(storedFilter, tables), [storedFilter, tables]);
  const sortedDefects = useMemo(() => sortDefects(defects, sortKey), [defects, sortKey]);
  // `query` is not deferred: FlashList mutates its state in render, so an interrupted one breaks it.
  const searchResults = useMemo(
    () => search.findMatches(sortedDefects, query),
    [search, sortedDefects, query],
  );
  const shownDefects = useMemo(
    () => applyDefectFilter(searchResults, filter, today),
    [searchResults, filter, today],
  );
  const flagCounts = useMemo(() => countByFlag(shownDefects, today), [shownDefects, today]);
  const hasDisputeFilter = filter.flags.includes('disputed');
  const disputeIndex = useDisputeIndex(params.projectId, hasDisputeFilter);

  return {
    tables,
    today,
    query,
    setQuery,
    prepareSearch: () => search.indexDefects(defects),
    filter,
    setFilter,
    sortKey,
    setSortKey,
    totalCount: defects.length,
    searchResults,
    shownDefects,
    flagCounts,
    hasDisputeFilter,
    disputeIndex,
  };
}
