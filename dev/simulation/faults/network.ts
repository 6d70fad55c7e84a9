import type { Random } from '../random';
import type { HttpRequest, HttpResponse, ServerClient } from '../serverClient';
import type { Statistics } from '../statistics';

/** A number is a status code that the device gets instead of reaching the server. */
type NetworkFault = 'lost request' | 'lost reply' | 'late request' | '504 after commit' | number;

const FAULT_PERCENTAGES: [number, NetworkFault | null][] = [
  [85.7, null],
  [3, 'lost request'],
  [4, 'lost reply'],
  [3, 'late request'],
  [1, '504 after commit'],
  [0.3, 401],
  [0.5, 408],
  [0.5, 429],
  [1, 500],
  [1, 503],
];
const MAX_DELAY_REQUEST_COUNT = 12;

interface LateRequest {
  request: HttpRequest;
  /** The device's request count at which `request` reaches the server. */
  dueRequestCount: number;
}

function buildErrorResponse(statusCode: number): HttpResponse {
  return { statusCode, contentType: 'text/plain', body: Buffer.from('Injected fault') };
}

/** Decides what happens to each HTTP request of one device. */
export class NetworkFaults {
  isEnabled = false;
  private requestCount = 0;
  private lateRequests: LateRequest[] = [];

  constructor(
    private readonly server: ServerClient,
    private readonly random: Random,
    private readonly statistics: Statistics,
  ) {}

  /** Resolves to `null` when the device gets no response. */
  async sendRequest(request: HttpRequest): Promise<HttpResponse | null> {
    this.requestCount += 1;
    this.deliverLateRequests(this.requestCount);

    const fault = this.isEnabled ? this.random.pickWeightedItem(FAULT_PERCENTAGES) : null;
    if (fault) this.statistics.incrementCount('Faults', String(fault));
    if (typeof fault === 'number') return buildErrorResponse(fault);
    if (fault === 'lost request') return null;
    if (fault === 'late request') {
      const delay = this.random.drawInteger(1, MAX_DELAY_REQUEST_COUNT);
      this.lateRequests.push({ request, dueRequestCount: this.requestCount + delay });
      return null;
    }

    const response = await this.server.forwardRequest(request);
    if (fault === 'lost reply') return null;
    return fault === '504 after commit' ? buildErrorResponse(504) : response;
  }

  deliverLateRequests(requestCount = Infinity): void {
    const dueRequests = this.lateRequests.filter((entry) => entry.dueRequestCount <= requestCount);
    this.lateRequests = this.lateRequests.filter((entry) => !dueRequests.includes(entry));
    for (const { request } of dueRequests) void this.server.forwardRequest(request);
  }
}
