import { useMemo } from 'react';

import { buildDisputeIndex, type DisputeIndex } from '@/domain/disputes';
import { useProjectTables } from '@/services/redux/hooks';

/** The index is empty unless `isEnabled`, since building it reads the project's whole history. */
export function useDisputeIndex(projectId: string, isEnabled: boolean): DisputeIndex {
  const events = useProjectTables(projectId).defect_event;
  return useMemo(() => buildDisputeIndex(isEnabled ? events : {}), [events, isEnabled]);
}
