import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { buildCommonAreasCreation } from '@/domain/building';
import { buildCreation } from '@/domain/changes';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Floor } from '@/types/records';
import type { RecordChange } from '@/types/sync';

interface UnitCreation {
  /** Rejects when saving fails, so that a form keeps its text. */
  addApartment(label: string): Promise<void>;
  addCommonAreas(): void;
}

export function useUnitCreation(floor: Floor, onCreated: (unitId: string) => void): UnitCreation {
  const language = useLanguage();
  const dispatch = useAppDispatch();

  async function saveUnit(change: RecordChange): Promise<void> {
    // `onCreated` puts other controls under the finger.
    await extendToDoubleTapTimeout(dispatch(saveChanges([change])));
    onCreated(change.entityId);
  }

  function addApartment(label: string): Promise<void> {
    return saveUnit(
      buildCreation('unit', floor.projectId, { kind: 'apartment', label, floorId: floor.id }),
    );
  }
  const [addCommonAreas] = useAsyncAction(() =>
    saveUnit(buildCommonAreasCreation(floor, language)),
  );

  return { addApartment, addCommonAreas };
}
