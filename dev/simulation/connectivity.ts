import type { NetworkMonitor } from '@/services/adapters/networkMonitor';

type Listener = (isOnline: boolean) => void;

export class Connectivity implements NetworkMonitor {
  isOnline = true;
  private readonly listeners = new Set<Listener>();

  subscribe(listener: Listener): () => void {
    this.listeners.add(listener);
    listener(this.isOnline);
    return () => this.listeners.delete(listener);
  }

  setOnline(isOnline: boolean): void {
    this.isOnline = isOnline;
    for (const listener of this.listeners) listener(isOnline);
  }
}
