import { getRetryDelayMs } from '@/utils/backoff';

interface EventSocketOptions {
  apiUrl: string;
  getToken(): string;
  /** Called once connected, and then whenever the server has changes to pull. */
  onEvent(): void;
}

/** The WebSocket for live updates. Reconnects by itself until `disconnect` is called. */
export class EventSocket {
  private socket: WebSocket | null = null;
  private reconnectTimer: ReturnType<typeof setTimeout> | undefined;
  private failureCount = 0;

  constructor(private readonly options: EventSocketOptions) {}

  /** Replaces an open connection, which may be stale after a network change or a suspension. */
  connect(): void {
    this.disconnect();
    const socket = new WebSocket(`${this.options.apiUrl.replace(/^http/, 'ws')}/events`);
    // A token in the URL would be written to access logs.
    socket.onopen = () => socket.send(JSON.stringify({ token: this.options.getToken() }));
    socket.onmessage = () => {
      this.failureCount = 0;
      this.options.onEvent();
    };
    socket.onclose = () => {
      this.failureCount += 1;
      this.reconnectTimer = setTimeout(() => this.connect(), getRetryDelayMs(this.failureCount));
    };
    this.socket = socket;
  }

  disconnect(): void {
    clearTimeout(this.reconnectTimer);
    if (!this.socket) return;
    this.socket.onopen = null;
    this.socket.onmessage = null;
    this.socket.onclose = null;
    this.socket.close();
    this.socket = null;
  }
}
