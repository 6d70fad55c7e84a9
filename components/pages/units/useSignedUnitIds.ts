import { useMemo } from 'react';

import { collectSignedUnitIds } from '@/domain/buildingGrid';
import { useProjectTables } from '@/services/redux/hooks';

export function useSignedUnitIds(projectId: string): Set<string> {
  const { report, unit } = useProjectTables(projectId);
  return useMemo(() => collectSignedUnitIds({ report, unit }), [report, unit]);
}
