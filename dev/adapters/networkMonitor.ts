import type { NetworkMonitor } from '@/services/adapters/networkMonitor';

export const networkMonitor: NetworkMonitor = {
  subscribe(listener) {
    const abortController = new AbortController();
    const reportState = (): void => listener(navigator.onLine);
    for (const eventName of ['online', 'offline']) {
      addEventListener(eventName, reportState, { signal: abortController.signal });
    }
    reportState();
    return () => abortController.abort();
  },
};
