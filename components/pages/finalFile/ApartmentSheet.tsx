import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip, ChipGroup } from '@/components/common/Chip';
import { PagedList } from '@/components/common/PagedList';
import { RadioRow } from '@/components/common/RadioRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useFloorUnits } from '@/components/pages/units/useFloorUnits';
import { type FloorUnits, isApartment } from '@/domain/building';
import { getFloorLabel } from '@/domain/labels';

interface ApartmentSheetProps extends SheetState {
  projectId: string;
  /** `null` stands for the whole building. */
  unitId: string | null;
  onSelect(unitId: string | null): void;
}

export function ApartmentSheet({
  projectId,
  unitId,
  onSelect,
  ...sheet
}: ApartmentSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const floors = useFloorUnits(projectId).filter(({ units }) => units.some(isApartment));
  const selectedIndex = floors.findIndex(({ units }) => units.some(({ id }) => id === unitId));

  function selectScope(selectedUnitId: string | null): void {
    sheet.onClose();
    onSelect(selectedUnitId);
  }

  function renderFloor({ floor, units }: FloorUnits): ReactElement {
    return (
      <Fragment key={floor.id}>
        <SectionHeader title={getFloorLabel(floor, language)} />
        <ChipGroup>
          {units.filter(isApartment).map(({ id, label }) => (
            <Chip
              key={id}
              label={label}
              selectionRole="radio"
              isSelected={id === unitId}
              onPress={() => selectScope(id)}
            />
          ))}
        </ChipGroup>
      </Fragment>
    );
  }

  return (
    <Sheet {...sheet} title={t('finalFile.scope')}>
      <RadioRow
        label={t('reports.wholeBuilding')}
        isSelected={unitId === null}
        onPress={() => selectScope(null)}
      />
      <PagedList items={floors} selectedIndex={selectedIndex} renderItem={renderFloor} />
    </Sheet>
  );
}
