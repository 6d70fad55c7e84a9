import { API_PORT, API_URL, PREVIEW_PORT, PREVIEW_URL } from './addresses';

export const API_SERVER = {
  name: 'API',
  command: 'poetry -C server run python -m dev --temporary-database',
  env: { API_HOST: '127.0.0.1', API_PORT },
  url: `${API_URL}/health`,
  // The server drops its database on this signal.
  gracefulShutdown: { signal: 'SIGTERM', timeout: 15_000 },
} as const;

/** Only a development bundle logs the warnings of React and of the libraries. */
export function buildPreviewServer(mode: 'development' | 'production') {
  const modeOption = mode === 'development' ? '--dev' : '';
  return {
    name: 'Preview',
    // Without --output-dir after it, Expo's parser takes `dev` as the value of --no-minify.
    command: `expo export ${modeOption} --no-minify --output-dir dist --platform web dev && sirv dev/dist --quiet --host 127.0.0.1 --port ${PREVIEW_PORT}`,
    env: { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', NODE_OPTIONS: '--max-semi-space-size=64' },
    url: PREVIEW_URL,
    timeout: 480_000,
  };
}
