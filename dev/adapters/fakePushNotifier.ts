import type { InboxItem } from '@/domain/inboxItems';
import type { FixListener, PushNotifier } from '@/services/adapters/pushNotifier';

/** Emits a fix on demand, without a server. */
export class FakePushNotifier implements PushNotifier {
  isRegistered = false;
  private readonly listeners = new Set<FixListener>();

  /** A `registrationId` of `null` refuses the registration. */
  constructor(private readonly registrationId: string | null = 'fake-registration') {}

  async register(): Promise<string | null> {
    this.isRegistered = this.registrationId !== null;
    return this.registrationId;
  }

  onFix(listener: FixListener): () => void {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  /** Resolves once the app has handled `items`, which arrive together. */
  async emitFix(...items: InboxItem[]): Promise<void> {
    await Promise.all([...this.listeners].map((listener) => listener(items)));
  }
}
