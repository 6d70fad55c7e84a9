import { useTranslation } from 'react-i18next';

import { useLanguage } from '@/components/common/useLanguage';
import { isApartment } from '@/domain/building';
import { getUnitLabel } from '@/domain/labels';
import type { Unit } from '@/types/records';

export function useUnitTitle(unit: Unit): string {
  const { t } = useTranslation();
  const language = useLanguage();
  return isApartment(unit)
    ? t('units.apartmentTitle', { label: unit.label })
    : getUnitLabel(unit, language);
}
