import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { NameForm } from '@/components/common/NameForm';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildCommonAreasCreation, listUnits } from '@/domain/building';
import { buildCreation } from '@/domain/changes';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Floor } from '@/types/records';
import type { RecordChange } from '@/types/sync';

interface UnitCreatorProps {
  floor: Floor;
  onCreated(unitId: string): void;
}

/** Creates an apartment on `floor`, or its common areas. Meant for a sheet. */
export function UnitCreator({ floor, onCreated }: UnitCreatorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const units = listUnits(useProjectTables(floor.projectId), floor.id);

  async function saveUnit(change: RecordChange): Promise<void> {
    await dispatch(saveChanges([change]));
    onCreated(change.entityId);
  }
  const [addCommonAreas] = useAsyncAction(() =>
    saveUnit(buildCommonAreasCreation(floor, language)),
  );

  return (
    <>
      <NameForm
        label={t('units.apartmentLabel')}
        maxLength={FIELD_LIMITS.UnitFields.label}
        existingNames={units.map(({ label }) => label)}
        onSubmit={(label) =>
          saveUnit(
            buildCreation('unit', floor.projectId, { kind: 'apartment', label, floorId: floor.id }),
          )
        }
      />
      {!units.some(({ kind }) => kind === 'floor') && (
        <LinkButton label={t('units.addCommonAreas')} onPress={addCommonAreas} />
      )}
    </>
  );
}
