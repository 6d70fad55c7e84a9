import { isIPv4 } from 'node:net';
import type { NetworkInterfaceInfo } from 'node:os';

import { StartupError } from './startupError';

type Environment = Record<string, string | undefined>;
type NetworkInterface = Pick<NetworkInterfaceInfo, 'address' | 'family' | 'internal'>;

export interface Endpoint {
  /** The environment variable that sets `port`. */
  portVariable: string;
  port: number;
  bindHost: string;
  /** The URL for clients on this machine. */
  localUrl: string;
}

export interface Addresses {
  api: Endpoint;
  metro: Endpoint;
  preview: Endpoint;
  /** The host at which a development build reaches the API and Metro. */
  publicHost: string;
  isLoopback: boolean;
}

const LOOPBACK_HOST = '127.0.0.1';
const WILDCARD_HOST = '0.0.0.0';
const MAX_PORT = 65_535;
const DEFAULT_PORTS = { API_PORT: 8000, METRO_PORT: 8081, PREVIEW_PORT: 8082 };

function resolveEndpoint(
  environment: Environment,
  portVariable: keyof typeof DEFAULT_PORTS,
  bindHost: string,
): Endpoint {
  const value = environment[portVariable] ?? DEFAULT_PORTS[portVariable];
  const port = Number(value);
  if (!Number.isInteger(port) || port < 1 || port > MAX_PORT) {
    throw new StartupError(
      `${portVariable} is "${value}". Set it to a port from 1 to ${MAX_PORT}.`,
    );
  }
  const localHost = bindHost === WILDCARD_HOST ? LOOPBACK_HOST : bindHost;
  return { portVariable, port, bindHost, localUrl: `http://${localHost}:${port}` };
}

function findLanAddress(networkInterfaces: NetworkInterface[]): string {
  const candidates = networkInterfaces
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .map(({ address }) => address);
  // Container bridges and VPNs mostly use the other private ranges.
  const address = candidates.find((candidate) => candidate.startsWith('192.168.')) ?? candidates[0];
  if (!address) {
    throw new StartupError('This machine has no LAN address. Join a network or unset API_HOST.');
  }
  return address;
}

export function resolveAddresses(
  environment: Environment,
  networkInterfaces: NetworkInterface[],
): Addresses {
  const apiHost = environment.API_HOST ?? LOOPBACK_HOST;
  if (!isIPv4(apiHost)) {
    throw new StartupError(
      `API_HOST is "${apiHost}". Set it to an IPv4 address of this machine or to ${WILDCARD_HOST}.`,
    );
  }
  const isLoopback = apiHost.startsWith('127.');
  return {
    api: resolveEndpoint(environment, 'API_PORT', apiHost),
    // Expo CLI listens either on loopback or on every interface.
    metro: resolveEndpoint(environment, 'METRO_PORT', isLoopback ? LOOPBACK_HOST : WILDCARD_HOST),
    // The preview needs a secure context, which plain HTTP has only on loopback.
    preview: resolveEndpoint(environment, 'PREVIEW_PORT', LOOPBACK_HOST),
    publicHost: apiHost === WILDCARD_HOST ? findLanAddress(networkInterfaces) : apiHost,
    isLoopback,
  };
}

export function getPublicUrl({ publicHost }: Addresses, { port }: Endpoint): string {
  return `http://${publicHost}:${port}`;
}
