import type { IncomingHttpHeaders } from 'node:http';

import axios from 'axios';

import type { ProjectTables } from '@/types/records';

import type { TrafficLog } from './oracle/trafficLog';
import type { Statistics } from './statistics';

export interface HttpRequest {
  method: string;
  path: string;
  headers: IncomingHttpHeaders;
  body: Buffer;
}

export interface HttpResponse {
  statusCode: number;
  contentType: string;
  body: Buffer;
}

export interface ServerSnapshot {
  /** The rows of all projects, deleted ones included. */
  tables: ProjectTables;
  /** The SHA-256 of each file's bytes in the object store, by key. */
  fileHashes: Record<string, string>;
  mutationHitCount: number;
}

/** Reaches the server without faults. */
export class ServerClient {
  private readonly runningRequests = new Set<Promise<unknown>>();
  private isDown = false;

  constructor(
    readonly apiUrl: string,
    private readonly trafficLog: TrafficLog,
    private readonly statistics: Statistics,
  ) {}

  /** Sends and logs a device's request. Resolves to `null` when the connection fails. */
  async forwardRequest(request: HttpRequest): Promise<HttpResponse | null> {
    if (this.isDown) return null;
    if (this.runningRequests.size > 0) this.statistics.incrementCount('Requests', 'concurrent');
    const exchange = this.trafficLog.recordExchange(request, () => this.sendRequest(request));
    this.runningRequests.add(exchange);
    return exchange.finally(() => this.runningRequests.delete(exchange));
  }

  async waitUntilIdle(): Promise<void> {
    while (this.runningRequests.size > 0) await Promise.all(this.runningRequests);
  }

  /** No request of a device is on the server while `task` runs. */
  async runDuringDowntime<Result>(task: () => Promise<Result>): Promise<Result> {
    this.isDown = true;
    await this.waitUntilIdle();
    const result = await task();
    this.isDown = false;
    return result;
  }

  async createBackup(): Promise<void> {
    await axios.post(`${this.apiUrl}/dev/backup`);
  }

  /** Also starts a new epoch. */
  async restoreBackup(): Promise<void> {
    await axios.post(`${this.apiUrl}/dev/restore`);
  }

  async readSnapshot(): Promise<ServerSnapshot> {
    return (await axios.get(`${this.apiUrl}/dev/snapshot`)).data;
  }

  private sendRequest({ method, path, headers, body }: HttpRequest): Promise<HttpResponse | null> {
    return axios<Buffer>(this.apiUrl + path, {
      method,
      headers: {
        authorization: headers.authorization,
        'content-type': headers['content-type'],
        'accept-encoding': 'identity',
      },
      data: body,
      responseType: 'arraybuffer',
      validateStatus: null,
    }).then(
      (response) => ({
        statusCode: response.status,
        contentType: String(response.headers['content-type']),
        body: response.data,
      }),
      () => null,
    );
  }
}
