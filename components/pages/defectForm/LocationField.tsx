import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { SelectField } from '@/components/common/SelectField';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { COMMON_AREAS } from '@/domain/catalogues/rooms';
import { isRoomRequired } from '@/domain/defectLocation';
import { getLocationLabel } from '@/domain/labels';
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
  const label = getLocationLabel(unit, room, language);
  const defaultLabel = isRoomRequired(tables, location) ? undefined : COMMON_AREAS[language];

  function handleChange(unitId: string, roomId: string | null): void {
    if (roomId) sheet.onClose();
    onChange(unitId, roomId);
  }

  return (
    <>
      <SelectField
        label={t('defects.fields.location')}
        value={room ? label : defaultLabel}
        placeholder={
          unit ? joinParts([label, t('defects.location.roomPrompt')]) : t('common.choose')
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
