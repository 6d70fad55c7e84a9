import axios, { type AxiosInstance, isAxiosError } from 'axios';

import type { Schemas } from '@/types/api';

import { ApiError, NetworkError } from './errors';

const REQUEST_TIMEOUT_MS = 60_000;

export interface HttpClientOptions {
  apiUrl: string;
  getToken?(): string;
  onUnauthorized?(): void;
  /** Aborts the running requests and all later ones. */
  signal?: AbortSignal;
}

export function buildAuthorizationHeaders({
  getToken,
}: Pick<HttpClientOptions, 'getToken'>): Record<string, string> {
  return getToken ? { Authorization: `Bearer ${getToken()}` } : {};
}

/** Returns an axios instance that rejects with `NetworkError` or `ApiError`. */
export function createHttpClient({
  apiUrl,
  getToken,
  onUnauthorized,
  signal,
}: HttpClientOptions): AxiosInstance {
  const client = axios.create({ baseURL: apiUrl, timeout: REQUEST_TIMEOUT_MS, signal });

  client.interceptors.request.use((config) => {
    config.headers.set(buildAuthorizationHeaders({ getToken }));
    return config;
  });

  client.interceptors.response.use(undefined, (error: unknown) => {
    if (!isAxiosError<Partial<Schemas['ErrorResponse']> | null>(error)) throw error;
    if (!error.response?.status) {
      throw new NetworkError(`No response for url "${error.config?.url}": ${error.code}`);
    }
    if (error.response.status === 401) onUnauthorized?.();
    throw new ApiError(error.response.status, error.response.data?.errorCode);
  });

  return client;
}
