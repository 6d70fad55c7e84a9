import { type Addresses, getPublicUrl } from './addresses';

export interface Command {
  /** Prefixes each line of the command's output. */
  name: string;
  executable: string;
  arguments: string[];
  environment: Record<string, string>;
}

export const POETRY_PYTHON_ARGUMENTS = ['-C', 'server', 'run', 'python'];

const EXPO_ENVIRONMENT = {
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  // The TypeScript setup rewrites tsconfig.json.
  EXPO_NO_TYPESCRIPT_SETUP: '1',
  // Turns off Bonjour advertising and the download of the standalone debugger.
  EXPO_UNSTABLE_HEADLESS: '1',
};

export function buildApiCommand(addresses: Addresses, isInMemory: boolean): Command {
  const { api } = addresses;
  return {
    name: 'api',
    executable: 'poetry',
    arguments: [...POETRY_PYTHON_ARGUMENTS, '-m', 'dev', ...(isInMemory ? ['--memory'] : [])],
    environment: {
      API_HOST: api.bindHost,
      API_PORT: String(api.port),
      PUBLIC_URL: getPublicUrl(addresses, api),
      PYTHONUNBUFFERED: '1',
    },
  };
}

function buildExpoCommand(
  name: string,
  startArguments: string[],
  environment: Command['environment'],
): Command {
  return {
    name,
    // Without npx and its shell in between, a signal reaches Metro itself.
    executable: process.execPath,
    arguments: ['node_modules/expo/bin/cli', 'start', ...startArguments],
    environment: { ...EXPO_ENVIRONMENT, ...environment },
  };
}

export function buildMetroCommand(addresses: Addresses): Command {
  const { api, metro, publicHost, isLoopback } = addresses;
  return buildExpoCommand(
    'metro',
    ['--dev-client', isLoopback ? '--localhost' : '--lan', '--port', String(metro.port)],
    {
      EXPO_PUBLIC_API_URL: getPublicUrl(addresses, api),
      REACT_NATIVE_PACKAGER_HOSTNAME: publicHost,
    },
  );
}

export function buildPreviewCommand({ api, preview }: Addresses): Command {
  return buildExpoCommand('preview', ['dev', '--localhost', '--port', String(preview.port)], {
    EXPO_PUBLIC_API_URL: api.localUrl,
    EXPO_NO_METRO_LAZY: '1',
  });
}
