import { useCallback, useMemo, useState } from 'react';

import type { Defect } from '@/types/records';

import type { DefectListState } from './useDefectList';

export interface DefectSelection {
  isActive: boolean;
  /** It can hold defects that are hidden or deleted; `null` outside the selection mode. */
  checkedIds: ReadonlySet<string> | null;
  /** The checked defects that the list shows. An edit applies only to these. */
  selectedDefects: Defect[];
  /** Checked defects that the search or the filter hides. */
  hiddenCount: number;
  /** Enters the selection mode with nothing checked. */
  startSelection(): void;
  endSelection(): void;
  /** Starts the selection mode if necessary. Its identity is stable. */
  toggleDefect(defectId: string): void;
  selectAll(): void;
}

export function useDefectSelection(
  { tables, shownDefects }: DefectListState,
  isEnabled: boolean,
): DefectSelection {
  const [storedIds, setCheckedIds] = useState<ReadonlySet<string> | null>(null);
  const checkedIds = isEnabled ? storedIds : null;

  const selectedDefects = useMemo(
    () =>
      checkedIds
        ? shownDefects.map(({ defect }) => defect).filter(({ id }) => checkedIds.has(id))
        : [],
    [shownDefects, checkedIds],
  );
  const existingCount = [...(checkedIds ?? [])].filter((id) => id in tables.defect).length;

  const toggleDefect = useCallback((defectId: string) => {
    setCheckedIds((previousIds) => {
      const nextIds = new Set(previousIds);
      if (nextIds.has(defectId)) nextIds.delete(defectId);
      else nextIds.add(defectId);
      return nextIds;
    });
  }, []);

  return {
    isActive: checkedIds !== null,
    checkedIds,
    selectedDefects,
    hiddenCount: existingCount - selectedDefects.length,
    startSelection: () => setCheckedIds(new Set()),
    endSelection: () => setCheckedIds(null),
    toggleDefect,
    selectAll: () => setCheckedIds(new Set(shownDefects.map(({ defect }) => defect.id))),
  };
}
