import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { SelectField } from '@/components/common/SelectField';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { isLocationComplete } from '@/domain/defectLocation';
import { getRoomName } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import { joinParts } from '@/utils/text';

import { LocationPicker, type LocationPickerProps } from './LocationPicker';

interface LocationFieldProps extends LocationPickerProps {
  error?: string;
}

export function LocationField({ location, onChange, error }: LocationFieldProps): ReactElement {
  const { floor, unit, room } = location;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(floor.projectId);
  const [sheet, openSheet] = useSheet();
  const unitLabel = unit?.kind === 'apartment' ? unit.label : t('units.commonAreasShort');
  const label = joinParts([unitLabel, room && getRoomName(room, language)]);

  function handleChange(unitId: string, roomId: string | null): void {
    if (roomId) sheet.onClose();
    onChange(unitId, roomId);
  }

  return (
    <>
      <SelectField
        label={t('defects.fields.location')}
        value={isLocationComplete(tables, location) ? label : undefined}
        placeholder={
          unit ? joinParts([unitLabel, t('defects.location.roomPrompt')]) : t('common.choose')
        }
        error={error}
        onPress={openSheet}
      />
      <Sheet {...sheet} title={t('defects.location.title')}>
        <LocationPicker location={location} onChange={handleChange} />
      </Sheet>
    </>
  );
}
