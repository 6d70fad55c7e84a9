import { useTranslation } from 'react-i18next';

import { useLanguage } from '@/components/common/useLanguage';
import { isSameName } from '@/domain/building';
import { getFloorLabel } from '@/domain/labels';
import type { Unit } from '@/types/records';

import { useFloorUnits } from './useFloorUnits';

/**
 * Returns a function that warns about a label used on another floor than `floorId`. Such a label
 * is allowed, since some buildings repeat "Gauche" on each floor.
 */
export function useDuplicateLabelWarning(
  projectId: string,
  floorId: Unit['floorId'],
): (label: string) => string | undefined {
  const { t } = useTranslation();
  const language = useLanguage();
  const otherFloors = useFloorUnits(projectId).filter(({ floor }) => floor.id !== floorId);

  return (label) => {
    const match = otherFloors.find(({ units }) =>
      units.some((unit) => isSameName(unit.label, label)),
    );
    return match && t('units.duplicateLabel', { floor: getFloorLabel(match.floor, language) });
  };
}
