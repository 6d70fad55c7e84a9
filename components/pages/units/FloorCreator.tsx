import type { ReactElement } from 'react';

import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { useLanguage } from '@/components/common/useLanguage';
import { buildFloorCreation, listFloors } from '@/domain/building';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';

import { FloorForm } from './FloorForm';

interface FloorCreatorProps {
  projectId: string;
  onCreated(floorId: string): void;
}

/** A `FloorForm` that saves its floor at once. */
export function FloorCreator({ projectId, onCreated }: FloorCreatorProps): ReactElement {
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(projectId);

  async function addFloor(label: string): Promise<void> {
    const change = buildFloorCreation(tables, projectId, label, language);
    await extendToDoubleTapTimeout(dispatch(saveChanges([change])));
    onCreated(change.entityId);
  }

  return <FloorForm floors={listFloors(tables)} onSubmit={addFloor} />;
}
