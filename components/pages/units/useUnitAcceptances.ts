import { useMemo } from 'react';

import { type Acceptance, indexUnitAcceptances } from '@/domain/buildingGrid';
import { useProjectTables } from '@/services/redux/hooks';

export function useUnitAcceptances(projectId: string): Map<string, Acceptance> {
  const { report, signatory, unit } = useProjectTables(projectId);
  return useMemo(
    () => indexUnitAcceptances({ report, signatory, unit }),
    [report, signatory, unit],
  );
}
