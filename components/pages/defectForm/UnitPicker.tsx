import { type PropsWithChildren, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip, ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { UnitCreator } from '@/components/pages/units/UnitCreator';
import { useUnitCreation } from '@/components/pages/units/useUnitCreation';
import { findCommonAreas, listUnits } from '@/domain/building';
import { COMMON_AREAS } from '@/domain/catalogues/rooms';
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
  const tables = useProjectTables(floor.projectId);
  const [isCreating, setIsCreating] = useState(false);

  function selectUnit(selectedUnitId: string): void {
    setIsCreating(false);
    onSelect(selectedUnitId);
  }
  const { addCommonAreas } = useUnitCreation(floor, selectUnit);

  return (
    <>
      <SectionHeader title={t('units.apartment')} />
      <ChipGroup>
        {listUnits(tables, floor.id).map((unit) => (
          <Chip
            key={unit.id}
            label={getUnitLabel(unit, language)}
            isSelected={unit.id === unitId && !isCreating}
            onPress={() => selectUnit(unit.id)}
          />
        ))}
        {!findCommonAreas(tables, floor.id) && (
          <SuggestionChip label={COMMON_AREAS[language]} onSelect={addCommonAreas} />
        )}
        {!isCreating && (
          <SuggestionChip label={t('units.apartment')} onSelect={() => setIsCreating(true)} />
        )}
      </ChipGroup>
      {isCreating ? (
        <UnitCreator floor={floor} offersCommonAreas={false} onCreated={selectUnit} />
      ) : (
        children
      )}
    </>
  );
}
