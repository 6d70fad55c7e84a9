import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { NameForm } from '@/components/common/NameForm';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { findFloorLevel } from '@/domain/building';
import { suggestFloors } from '@/domain/catalogues/floors';
import { getFloorLabel } from '@/domain/labels';
import type { Floor } from '@/types/records';

interface FloorFormProps {
  /** The floors that the building already has. */
  floors: Floor[];
  onSubmit(label: string): Promise<void>;
}

/** Asks for a new floor's label, suggested or typed. */
export function FloorForm({ floors, onSubmit }: FloorFormProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const usedLevels = floors.flatMap((floor) => findFloorLevel(floor) ?? []);
  const [submitSuggestion] = useAsyncAction(onSubmit);

  return (
    <>
      <ChipGroup>
        {suggestFloors(usedLevels).map(({ order, translations }) => (
          <SuggestionChip key={order} label={translations[language]} onSelect={submitSuggestion} />
        ))}
      </ChipGroup>
      <NameForm
        label={t('units.floorLabel')}
        maxLength={FIELD_LIMITS.FloorFields.label}
        existingNames={floors.map((floor) => getFloorLabel(floor, language))}
        onSubmit={onSubmit}
      />
    </>
  );
}
