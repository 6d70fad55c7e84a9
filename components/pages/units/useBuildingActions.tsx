import { type ReactElement, useState } from 'react';

import { useSheet } from '@/components/common/useSheet';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Floor, Unit } from '@/types/records';

import { BuildingSheet } from './BuildingSheet';
import { FloorMenu } from './editor/FloorMenu';
import { UnitMenu } from './editor/UnitMenu';
import { useRecordMenu } from './editor/useRecordMenu';

export interface BuildingActions {
  /** Preselects `floor` for a new apartment. */
  openAddSheet(floor?: Floor): void;
  openFloorMenu(floor: Floor): void;
  openUnitMenu(unit: Unit): void;
}

/** Returns the actions that change the building, `null` if it is read-only, and their sheets. */
export function useBuildingActions(projectId: string): [BuildingActions | null, ReactElement] {
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const floorMenu = useRecordMenu(tables.floor);
  const unitMenu = useRecordMenu(tables.unit);
  const [addSheet, openSheet] = useSheet();
  const [floorId, setFloorId] = useState<string | null>(null);

  const actions: BuildingActions = {
    openAddSheet(floor) {
      if (floor) setFloorId(floor.id);
      openSheet();
    },
    openFloorMenu: floorMenu.openMenu,
    openUnitMenu: unitMenu.openMenu,
  };
  const sheets = (
    <>
      <BuildingSheet
        {...addSheet}
        projectId={projectId}
        floorId={floorId}
        onFloorChange={setFloorId}
      />
      {floorMenu.record && (
        <FloorMenu {...floorMenu.sheet} floor={floorMenu.record} onAddUnit={actions.openAddSheet} />
      )}
      {unitMenu.record && <UnitMenu {...unitMenu.sheet} unit={unitMenu.record} />}
    </>
  );
  return [isReadOnly ? null : actions, sheets];
}
