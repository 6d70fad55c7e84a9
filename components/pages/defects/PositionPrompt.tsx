import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { listFloorPlans } from '@/domain/planPositions';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';

interface PositionPromptProps {
  projectId: string;
  onPress(): void;
}

/** Replaces the position card of a defect without a position, where one can be picked. */
export function PositionPrompt({ projectId, onPress }: PositionPromptProps): ReactElement | null {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const hasPlan = listFloorPlans(useProjectTables(projectId)).length > 0;
  if (isReadOnly || !hasPlan) return null;

  return (
    <ListCard>
      <ListRow icon="location" title={t('planPosition.place')} onPress={onPress} />
    </ListCard>
  );
}
