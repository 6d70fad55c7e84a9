import { useTranslation } from 'react-i18next';

import { useLanguage } from '@/components/common/useLanguage';
import type { DefectDetails } from '@/domain/defectDetails';
import {
  getAssigneeLabel,
  getDefectTitle,
  getFloorLabel,
  getLocationLabel,
  getRoomName,
} from '@/domain/labels';
import { joinParts } from '@/utils/text';

interface DefectTexts {
  title: string;
  contractor: string;
  locationAndCompany: string;
}

export function useDefectTexts({
  defect,
  floor,
  unit,
  room,
  contractor,
}: DefectDetails): DefectTexts {
  const { t } = useTranslation();
  const language = useLanguage();
  // The common areas of all floors have the same label, so their floor replaces it.
  const location =
    unit?.kind === 'floor' && floor
      ? joinParts([getFloorLabel(floor, language), room && getRoomName(room, language)])
      : getLocationLabel(unit, room, language);

  return {
    title: getDefectTitle(defect, language),
    contractor: getAssigneeLabel(contractor, language),
    locationAndCompany: joinParts([location, contractor?.company ?? t('defects.unassigned')]),
  };
}
