import { once } from 'node:events';
import { createServer, type IncomingMessage, type ServerResponse } from 'node:http';
import { type AddressInfo, connect } from 'node:net';
import { type Duplex, pipeline } from 'node:stream';
import { buffer } from 'node:stream/consumers';

import type { Connectivity } from './connectivity';
import type { NetworkFaults } from './faults/network';

/** The loopback proxy through which one device reaches the API, by HTTP and by WebSocket. */
export class DeviceProxy {
  private readonly httpServer = createServer();
  private readonly sockets = new Set<Duplex>();
  private routeId = 0;

  constructor(
    private readonly serverUrl: string,
    private readonly faults: NetworkFaults,
    private readonly connectivity: Connectivity,
  ) {
    connectivity.subscribe((isOnline) => {
      if (!isOnline) this.dropConnections();
    });
    this.httpServer.on('request', (request, response) => this.handleRequest(request, response));
    this.httpServer.on('upgrade', (request, socket) => this.handleUpgrade(request, socket));
    this.httpServer.on('connection', (socket) => {
      this.sockets.add(socket);
      socket.on('close', () => this.sockets.delete(socket));
    });
  }

  async start(): Promise<void> {
    await once(this.httpServer.listen(0, '127.0.0.1'), 'listening');
  }

  stop(): void {
    this.httpServer.close();
    this.dropConnections();
  }

  getApiUrl(): string {
    const { port } = this.httpServer.address() as AddressInfo;
    return `http://127.0.0.1:${port}/${this.routeId}`;
  }

  /** Refuses every URL that `getApiUrl` has returned so far, so that a killed app sends nothing. */
  revokeApiUrl(): void {
    this.routeId += 1;
    this.dropConnections();
  }

  /** The server still completes the requests that have reached it. */
  private dropConnections(): void {
    for (const socket of this.sockets) socket.destroy();
  }

  /** Returns the request's path on the server, or `null` when it must not get there. */
  private resolvePath({ url = '' }: IncomingMessage): string | null {
    const prefix = `/${this.routeId}`;
    return this.connectivity.isOnline && url.startsWith(`${prefix}/`)
      ? url.slice(prefix.length)
      : null;
  }

  private async handleRequest(request: IncomingMessage, response: ServerResponse): Promise<void> {
    const { method = 'GET', headers } = request;
    const body = await buffer(request).catch(() => null);
    const path = this.resolvePath(request);
    const reply = body && path && (await this.faults.sendRequest({ method, path, headers, body }));
    if (!reply) return void response.destroy();
    response.writeHead(reply.statusCode, { 'content-type': reply.contentType }).end(reply.body);
  }

  private handleUpgrade(request: IncomingMessage, socket: Duplex): void {
    const path = this.resolvePath(request);
    if (!path) return void socket.destroy();
    const { hostname, port } = new URL(this.serverUrl);
    const serverSocket = connect(Number(port), hostname);
    const headerLines = Object.entries(request.headers).map(([name, value]) => `${name}: ${value}`);
    serverSocket.write([`GET ${path} HTTP/1.1`, ...headerLines, '', ''].join('\r\n'));
    pipeline(socket, serverSocket, socket, () => serverSocket.destroy());
  }
}
