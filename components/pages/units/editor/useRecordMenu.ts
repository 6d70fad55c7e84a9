import { useCallback, useState } from 'react';

import type { SheetState } from '@/components/common/Sheet';
import { useSheet } from '@/components/common/useSheet';
import { findRecord } from '@/domain/projectTables';

interface RecordMenu<Row> {
  sheet: SheetState;
  /** `undefined` before the menu first opens, and once its record is deleted. */
  record: Row | undefined;
  openMenu(record: Row): void;
}

/** Controls one menu that the records of `table` share. */
export function useRecordMenu<Row extends { id: string }>(
  table: Record<string, Row>,
): RecordMenu<Row> {
  const [sheet, openSheet] = useSheet();
  const [recordId, setRecordId] = useState<string | null>(null);

  const openMenu = useCallback(
    ({ id }: Row) => {
      setRecordId(id);
      openSheet();
    },
    [openSheet],
  );

  return { sheet, record: findRecord(table, recordId), openMenu };
}
