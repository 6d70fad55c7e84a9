import axios, { AxiosError, getAdapter, type InternalAxiosRequestConfig } from 'axios';

// localStorage survives a reload, and tells the app's frame of a change by a "storage" event.
const OFFLINE_KEY = 'isOfflineMode';

export function isOfflineMode(): boolean {
  return localStorage.getItem(OFFLINE_KEY) === 'true';
}

export function setOfflineMode(isOffline: boolean): void {
  localStorage.setItem(OFFLINE_KEY, String(isOffline));
  // The browser sends the event to every document except the one that wrote.
  dispatchEvent(new StorageEvent('storage', { key: OFFLINE_KEY }));
}

export function subscribeToOfflineMode(listener: () => void): () => void {
  function handleStorageEvent({ key }: StorageEvent): void {
    if (key === OFFLINE_KEY) listener();
  }
  addEventListener('storage', handleStorageEvent);
  return () => removeEventListener('storage', handleStorageEvent);
}

function throwIfOffline(config: InternalAxiosRequestConfig): void {
  if (isOfflineMode()) throw new AxiosError('Network Error', AxiosError.ERR_NETWORK, config);
}

/** Makes the requests of axios instances created afterwards fail while offline mode is on. */
export function installOfflineHttpAdapter(): void {
  const sendRequest = getAdapter(axios.defaults.adapter);
  axios.defaults.adapter = async (config) => {
    throwIfOffline(config);
    // As on a real connection, a request in flight loses its response.
    return sendRequest(config).finally(() => throwIfOffline(config));
  };
}
