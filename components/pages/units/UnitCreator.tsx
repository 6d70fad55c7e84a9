import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { NameForm } from '@/components/common/NameForm';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { findCommonAreas, listUnits } from '@/domain/building';
import { useProjectTables } from '@/services/redux/hooks';
import type { Floor } from '@/types/records';

import { useDuplicateLabelWarning } from './useDuplicateLabelWarning';
import { useUnitCreation } from './useUnitCreation';

interface UnitCreatorProps {
  floor: Floor;
  offersCommonAreas?: boolean;
  onCreated(unitId: string): void;
}

/** Creates an apartment on `floor`, or its common areas. */
export function UnitCreator({
  floor,
  offersCommonAreas = true,
  onCreated,
}: UnitCreatorProps): ReactElement {
  const { t } = useTranslation();
  const tables = useProjectTables(floor.projectId);
  const { addApartment, addCommonAreas } = useUnitCreation(floor, onCreated);
  const getLabelWarning = useDuplicateLabelWarning(floor.projectId, floor.id);

  return (
    <>
      <NameForm
        label={t('units.apartmentLabel')}
        maxLength={FIELD_LIMITS.UnitFields.label}
        existingNames={listUnits(tables, floor.id).map(({ label }) => label)}
        getWarning={getLabelWarning}
        onSubmit={addApartment}
      />
      {offersCommonAreas && !findCommonAreas(tables, floor.id) && (
        <LinkButton label={t('units.addCommonAreas')} onPress={addCommonAreas} />
      )}
    </>
  );
}
