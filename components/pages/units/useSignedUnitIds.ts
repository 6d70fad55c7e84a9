import { useMemo } from 'react';

import { collectSignedUnitIds } from '@/domain/buildingGrid';
import { useProjectTables } from '@/services/redux/hooks';

export function useSignedUnitIds(projectId: string): Set<string> {
  const { report, signatory, unit } = useProjectTables(projectId);
  return useMemo(
    () => collectSignedUnitIds({ report, signatory, unit }),
    [report, signatory, unit],
  );
}
