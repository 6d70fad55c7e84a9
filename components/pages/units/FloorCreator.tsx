import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { NameForm } from '@/components/common/NameForm';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildFloorCreation, listFloors } from '@/domain/building';
import { suggestFloors } from '@/domain/catalogues/floors';
import { getFloorLabel } from '@/domain/labels';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';

interface FloorCreatorProps {
  projectId: string;
  onCreated(floorId: string): void;
}

/** Creates a floor from a suggested or typed name. Meant for a sheet. */
export function FloorCreator({ projectId, onCreated }: FloorCreatorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(projectId);
  const floors = listFloors(tables);
  const usedOrders = floors.filter(({ translations }) => translations).map(({ order }) => order);

  async function addFloor(label: string): Promise<void> {
    const change = buildFloorCreation(tables, projectId, label, language);
    await dispatch(saveChanges([change]));
    onCreated(change.entityId);
  }
  const [addSuggestedFloor] = useAsyncAction(addFloor);

  return (
    <>
      <ChipGroup>
        {suggestFloors(usedOrders).map(({ order, translations }) => (
          <SuggestionChip key={order} label={translations[language]} onSelect={addSuggestedFloor} />
        ))}
      </ChipGroup>
      <NameForm
        label={t('units.floorLabel')}
        maxLength={FIELD_LIMITS.FloorFields.label}
        existingNames={floors.map((floor) => getFloorLabel(floor, language))}
        onSubmit={addFloor}
      />
    </>
  );
}
