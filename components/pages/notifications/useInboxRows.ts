import { useFocusedSelector } from '@/components/layout/useFocusedSelector';
import type { InboxRow } from '@/domain/inboxItems';
import { selectInboxRows } from '@/services/redux/inboxSelectors';

/** Keeps the last rows while another screen is on top, so that its edits do not rebuild them. */
export function useInboxRows(): InboxRow[] {
  return useFocusedSelector(selectInboxRows);
}
