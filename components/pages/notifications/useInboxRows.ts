import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';

import type { InboxRow } from '@/domain/inboxItems';
import { useAppSelector } from '@/services/redux/hooks';
import { selectInboxRows } from '@/services/redux/inboxSelectors';

/** Keeps the last rows while another screen is on top, so that its edits do not rebuild them. */
export function useInboxRows(): InboxRow[] {
  const isFocused = useIsFocused();
  const currentRows = useAppSelector((state) => (isFocused ? selectInboxRows(state) : null));
  const [lastRows, setLastRows] = useState(currentRows ?? []);
  if (currentRows && currentRows !== lastRows) setLastRows(currentRows);
  return currentRows ?? lastRows;
}
