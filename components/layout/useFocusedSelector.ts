import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';

import { useAppSelector } from '@/services/redux/hooks';
import { selectProjectTables } from '@/services/redux/selectors';
import type { RootState } from '@/services/redux/store';
import type { ProjectTables } from '@/types/records';

/**
 * Like `useAppSelector`, but keeps the last result while the screen or tab is not focused, so that
 * edits on other screens neither run `selector` nor render. `selector` must be memoised.
 */
export function useFocusedSelector<Result>(selector: (state: RootState) => Result): Result {
  const isFocused = useIsFocused();
  const [last, setLast] = useState<{ result: Result }>();
  const result = useAppSelector((state) => (isFocused || !last ? selector(state) : last.result));
  if (!last || last.result !== result) setLast({ result });
  return result;
}

export function useFocusedTables(projectId: string): ProjectTables {
  return useFocusedSelector((state) => selectProjectTables(state, projectId));
}
