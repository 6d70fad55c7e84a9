import { type PropsWithChildren, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip, ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { UnitCreator } from '@/components/pages/units/UnitCreator';
import { listUnits } from '@/domain/building';
import { getUnitLabel } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import type { Floor } from '@/types/records';

interface UnitPickerProps extends PropsWithChildren {
  floor: Floor;
  unitId: string | undefined;
  onSelect(unitId: string): void;
}

/** Picks or creates a unit of `floor`. The creation form replaces `children` while it shows. */
export function UnitPicker({ floor, unitId, onSelect, children }: UnitPickerProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const units = listUnits(useProjectTables(floor.projectId), floor.id);
  const [isCreating, setIsCreating] = useState(units.length === 0);

  function selectUnit(selectedUnitId: string): void {
    setIsCreating(false);
    onSelect(selectedUnitId);
  }

  return (
    <>
      <SectionHeader title={t('units.apartment')} />
      {units.length > 0 && (
        <ChipGroup>
          {units.map((unit) => (
            <Chip
              key={unit.id}
              label={getUnitLabel(unit, language)}
              isSelected={unit.id === unitId && !isCreating}
              onPress={() => selectUnit(unit.id)}
            />
          ))}
          {!isCreating && (
            <SuggestionChip label={t('units.apartment')} onSelect={() => setIsCreating(true)} />
          )}
        </ChipGroup>
      )}
      {isCreating ? <UnitCreator floor={floor} onCreated={selectUnit} /> : children}
    </>
  );
}
