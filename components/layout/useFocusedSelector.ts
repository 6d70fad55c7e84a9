import { useState } from 'react';

import { useAppSelector } from '@/services/redux/hooks';
import { selectProjectTables } from '@/services/redux/selectors';
import type { RootState } from '@/services/redux/store';
import type { ProjectTables } from '@/types/records';

import { useIsScreenVisible } from './useIsScreenVisible';

/**
 * Like `useAppSelector`, but keeps the last result while the screen or tab is not visible, so that
 * edits on other screens neither run `selector` nor render. `selector` must be memoised.
 */
export function useFocusedSelector<Result>(selector: (state: RootState) => Result): Result {
  const isVisible = useIsScreenVisible();
  const [last, setLast] = useState<{ result: Result }>();
  const result = useAppSelector((state) => (isVisible || !last ? selector(state) : last.result));
  if (!last || last.result !== result) setLast({ result });
  return result;
}

export function useFocusedTables(projectId: string): ProjectTables {
  return useFocusedSelector((state) => selectProjectTables(state, projectId));
}
