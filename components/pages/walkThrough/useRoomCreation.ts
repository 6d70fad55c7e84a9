import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { buildRoomCreation, isSameName, listRooms } from '@/domain/building';
import { ROOMS_BY_UNIT_KIND } from '@/domain/catalogues/rooms';
import { getRoomName } from '@/domain/labels';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Unit } from '@/types/records';

interface RoomCreation {
  existingNames: string[];
  suggestedNames: string[];
  /** Rejects when saving fails, so that a form keeps its text. */
  addRoom(name: string): Promise<void>;
  addSuggestedRoom(name: string): void;
}

export function useRoomCreation(unit: Unit, onCreated?: (roomId: string) => void): RoomCreation {
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(unit.projectId);
  const existingNames = listRooms(tables, unit.id).map((room) => getRoomName(room, language));
  const suggestedNames = ROOMS_BY_UNIT_KIND[unit.kind]
    .map((translations) => translations[language])
    .filter((name) => !existingNames.some((existingName) => isSameName(existingName, name)));

  async function addRoom(name: string): Promise<void> {
    const change = buildRoomCreation(tables, unit, name, language);
    await dispatch(saveChanges([change]));
    onCreated?.(change.entityId);
  }
  const [addSuggestedRoom] = useAsyncAction(addRoom);

  return { existingNames, suggestedNames, addRoom, addSuggestedRoom };
}
