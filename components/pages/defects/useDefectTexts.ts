import { useTranslation } from 'react-i18next';

import { useLanguage } from '@/components/common/useLanguage';
import type { DefectDetails } from '@/domain/defectDetails';
import { getAssigneeLabel, getDefectTitle, getLocationLabel } from '@/domain/labels';
import { joinParts } from '@/utils/text';

interface DefectTexts {
  title: string;
  contractor: string;
  locationAndCompany: string;
}

export function useDefectTexts({ defect, unit, room, contractor }: DefectDetails): DefectTexts {
  const { t } = useTranslation();
  const language = useLanguage();
  return {
    title: getDefectTitle(defect, language),
    contractor: getAssigneeLabel(contractor, language),
    locationAndCompany: joinParts([
      getLocationLabel(unit, room, language),
      contractor?.company ?? t('defects.unassigned'),
    ]),
  };
}
