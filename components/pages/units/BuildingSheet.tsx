import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip, ChipGroup } from '@/components/common/Chip';
import { ListRow } from '@/components/common/ListRow';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listFloors } from '@/domain/building';
import { getShortFloorLabel } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';

import { FloorCreator } from './FloorCreator';
import { UnitCreator } from './UnitCreator';

const KINDS = ['apartment', 'floor'] as const;

interface BuildingSheetProps extends SheetState {
  projectId: string;
  /** The floor that receives a new apartment; defaults to the highest one. */
  floorId: string | null;
  onFloorChange(floorId: string): void;
}

/** Adds a floor or a unit to the building. */
export function BuildingSheet(props: BuildingSheetProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();

  function openSetup(): void {
    props.onClose();
    navigation.navigate('BuildingSetup', { projectId: props.projectId });
  }

  return (
    <Sheet isOpen={props.isOpen} onClose={props.onClose} title={t('units.addToBuilding')}>
      <ListRow
        icon="grid"
        title={t('units.addMany.title')}
        subtitle={t('units.addMany.example')}
        onPress={openSetup}
      />
      <BuildingSheetContent {...props} />
    </Sheet>
  );
}

function BuildingSheetContent({
  projectId,
  floorId,
  onFloorChange,
  onClose,
}: BuildingSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const floors = listFloors(useProjectTables(projectId));
  const selectedFloor = floors.find(({ id }) => id === floorId) ?? floors.at(-1);
  const [kind, setKind] = useState<(typeof KINDS)[number]>(selectedFloor ? 'apartment' : 'floor');

  function continueWithApartments(createdFloorId: string): void {
    onFloorChange(createdFloorId);
    setKind('apartment');
  }

  return (
    <>
      {selectedFloor && (
        <SegmentedControl
          label={t('common.add')}
          options={KINDS.map((value) => ({ value, label: t(`units.${value}`) }))}
          value={kind}
          onChange={setKind}
        />
      )}
      {selectedFloor && kind === 'apartment' ? (
        <>
          <ChipGroup>
            {floors.map((floor) => (
              <Chip
                key={floor.id}
                label={getShortFloorLabel(floor, language)}
                isSelected={floor === selectedFloor}
                onPress={() => onFloorChange(floor.id)}
              />
            ))}
          </ChipGroup>
          <UnitCreator floor={selectedFloor} onCreated={onClose} />
        </>
      ) : (
        <FloorCreator projectId={projectId} onCreated={continueWithApartments} />
      )}
    </>
  );
}
