import { useMemo } from 'react';

import { buildDisputeIndex, type DisputeIndex } from '@/domain/disputes';
import { useProjectTables } from '@/services/redux/hooks';

export function useDisputeIndex(projectId: string): DisputeIndex {
  const events = useProjectTables(projectId).defect_event;
  return useMemo(() => buildDisputeIndex(events), [events]);
}
