import type { InboxItem } from '@/domain/inboxItems';

/** `items` holds the fixes and disputes that arrived together, newest first. It is never empty. */
export type FixListener = (items: InboxItem[]) => Promise<void> | void;

/** Tells the app what contractors report. */
export interface PushNotifier {
  /**
   * Asks for the permission if it is still open, and enables delivery while the app is closed.
   * Resolves to the registration's identifier, or to `null` when the permission is refused.
   */
  register(): Promise<string | null>;
  /** Reports each fix and each dispute once. Returns the function that unsubscribes. */
  onFix(listener: FixListener): () => void;
}
