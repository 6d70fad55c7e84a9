import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Form } from '@/components/common/forms';
import { ListCard } from '@/components/common/ListCard';
import { CheckboxRow } from '@/components/common/RadioRow';
import { SETUP_LIMITS, type SetupValues } from '@/domain/buildingSetupValues';

import { StepperRow } from './StepperRow';

const STEPPERS = [
  { name: 'floorCount', min: 1, max: SETUP_LIMITS.floorCount },
  { name: 'apartmentsPerFloor', min: 0, max: SETUP_LIMITS.apartmentsPerFloor },
  { name: 'atticApartmentCount', min: 0, max: SETUP_LIMITS.apartmentsPerFloor },
  { name: 'basementCount', min: 0, max: SETUP_LIMITS.basementCount },
] as const;

interface SizeFieldsProps {
  form: Form<SetupValues>;
  /** Whether a floor of the set-up already has apartments. */
  hasPopulatedFloors: boolean;
}

export function SizeFields({ form, hasPopulatedFloors }: SizeFieldsProps): ReactElement {
  const { t } = useTranslation();
  const { hasGroundFloorApartments, extendsPopulatedFloors } = form.values;
  return (
    <ListCard>
      {STEPPERS.map(({ name, min, max }) => (
        <StepperRow
          key={name}
          label={t(`buildingEditor.setup.${name}`)}
          hint={t(`buildingEditor.setup.${name}Hint`)}
          value={form.values[name]}
          min={min}
          max={max}
          onChange={(value) => form.setFieldValue(name, value)}
        />
      ))}
      <CheckboxRow
        label={t('buildingEditor.setup.groundFloorApartments')}
        isSelected={hasGroundFloorApartments}
        onPress={() => form.setFieldValue('hasGroundFloorApartments', !hasGroundFloorApartments)}
      />
      {hasPopulatedFloors && (
        <CheckboxRow
          label={t('buildingEditor.setup.extendsPopulatedFloors')}
          description={t('buildingEditor.setup.extendsPopulatedFloorsHint')}
          isSelected={extendsPopulatedFloors}
          onPress={() => form.setFieldValue('extendsPopulatedFloors', !extendsPopulatedFloors)}
        />
      )}
    </ListCard>
  );
}
