import type { Schemas } from '@/types/api';

import type { HttpRequest, HttpResponse } from '../serverClient';
import type { Statistics } from '../statistics';

/** The server applied a change between the logical times `sentAt` and `acceptedAt`. */
export interface Delivery {
  sentAt: number;
  acceptedAt?: number;
  /** Differs from the saved payload when a retry has removed or updated fields edited since. */
  acceptedPayload: Record<string, unknown>;
  acceptedRowVersion: number;
  errorCodes: Set<Schemas['ErrorCode']>;
  /** Set when the change was accepted after a backup that was then restored. */
  isRolledBack?: boolean;
}

/** What the server was sent and what it answered, whether or not a device got the answer. */
export class TrafficLog {
  readonly deliveriesByChangeId = new Map<string, Delivery>();
  readonly serverErrors: string[] = [];
  writeRequestCount = 0;
  restoredAt = Infinity;
  private backedUpAt = Infinity;
  private logicalTime = 0;

  constructor(private readonly statistics: Statistics) {}

  async recordExchange(
    request: HttpRequest,
    sendRequest: () => Promise<HttpResponse | null>,
  ): Promise<HttpResponse | null> {
    const route = `${request.method} /${request.path.split(/[/?]/)[1]}`;
    const changes: Schemas['SyncChange'][] =
      route === 'POST /sync' ? JSON.parse(request.body.toString()).changes : [];
    for (const change of changes) this.ensureDelivery(change);
    if (request.method !== 'GET') this.writeRequestCount += 1;

    const response = await sendRequest();
    if (!response) return null;
    this.recordStatusCode(route, response.statusCode);
    if (response.statusCode === 200 && changes.length > 0) {
      const { results } = JSON.parse(response.body.toString());
      changes.forEach((change, index) => this.recordResult(change, results[index]));
    }
    return response;
  }

  recordStatusCode(route: string, statusCode: number): void {
    this.statistics.incrementCount('Requests', `${route} ${statusCode}`);
    if (statusCode >= 500)
      this.serverErrors.push(`the server answered ${route} with ${statusCode}`);
  }

  recordBackup(): void {
    this.backedUpAt = ++this.logicalTime;
  }

  recordRestore(): void {
    this.restoredAt = ++this.logicalTime;
    for (const delivery of this.deliveriesByChangeId.values()) {
      delivery.isRolledBack = (delivery.acceptedAt ?? 0) > this.backedUpAt;
    }
  }

  private ensureDelivery({ changeId }: Schemas['SyncChange']): Delivery {
    const delivery = this.deliveriesByChangeId.get(changeId) ?? {
      sentAt: ++this.logicalTime,
      acceptedPayload: {},
      acceptedRowVersion: 0,
      errorCodes: new Set(),
    };
    this.deliveriesByChangeId.set(changeId, delivery);
    return delivery;
  }

  private recordResult(
    change: Schemas['SyncChange'],
    { errorCode, record }: Schemas['SyncResult'],
  ): void {
    const delivery = this.ensureDelivery(change);
    const isReplay = (delivery.acceptedAt ?? 0) > (delivery.isRolledBack ? this.restoredAt : 0);
    if (errorCode) {
      this.statistics.incrementCount('Changes', `refused with ${errorCode}`);
      delivery.errorCodes.add(errorCode);
    } else if (isReplay) {
      this.statistics.incrementCount('Changes', 'replayed');
    } else {
      this.statistics.incrementCount('Changes', change.lostRowVersion ? 'recovered' : 'accepted');
      delivery.acceptedAt = ++this.logicalTime;
      delivery.acceptedPayload = change.payload ?? {};
      delivery.acceptedRowVersion = record?.rowVersion ?? Infinity;
    }
  }
}
