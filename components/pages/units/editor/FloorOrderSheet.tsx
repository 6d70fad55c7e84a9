import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { listFloors } from '@/domain/building';
import { buildFloorReordering } from '@/domain/buildingEditing';
import { getFloorLabel } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { ReorderSheet } from './ReorderSheet';

/** Lists the highest floor first, like the grid. */
export function FloorOrderSheet({ projectId, ...sheet }: SheetState & ProjectParams): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  return (
    <ReorderSheet
      {...sheet}
      title={t('buildingEditor.order.floors')}
      records={listFloors(tables).reverse()}
      getName={(floor) => getFloorLabel(floor, language)}
      buildReordering={(floors) => buildFloorReordering([...floors].reverse())}
    />
  );
}
