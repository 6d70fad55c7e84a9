import { resolveAddresses } from './addresses';
import { buildMetroCommand, buildPreviewCommand } from './commands';

const LOOPBACK = { address: '127.0.0.1', family: 'IPv4', internal: true } as const;
const CONTAINER_BRIDGE = { address: '172.17.0.1', family: 'IPv4', internal: false } as const;
const WIFI = { address: '192.168.1.20', family: 'IPv4', internal: false } as const;
const INTERFACES = [LOOPBACK, CONTAINER_BRIDGE, WIFI];

it('binds every server to loopback by default', () => {
  const addresses = resolveAddresses({}, INTERFACES);

  expect(addresses).toMatchObject({
    api: { bindHost: '127.0.0.1', port: 8000 },
    metro: { bindHost: '127.0.0.1', port: 8081 },
    preview: { bindHost: '127.0.0.1', port: 8082 },
  });
});

it('starts Metro with --localhost by default', () => {
  expect(buildMetroCommand(resolveAddresses({}, INTERFACES)).arguments).toContain('--localhost');
});

it.each(['0.0.0.0', WIFI.address])('gives the phone the LAN address for API_HOST=%s', (host) => {
  const command = buildMetroCommand(
    resolveAddresses({ API_HOST: host, API_PORT: '9000' }, INTERFACES),
  );

  expect(command.arguments).toContain('--lan');
  expect(command.environment).toMatchObject({
    EXPO_PUBLIC_API_URL: 'http://192.168.1.20:9000',
    REACT_NATIVE_PACKAGER_HOSTNAME: '192.168.1.20',
  });
});

it.each([
  ['0.0.0.0', 'http://127.0.0.1:8000'],
  [WIFI.address, 'http://192.168.1.20:8000'],
])('points the preview at an address that API_HOST=%s listens on', (host, expectedUrl) => {
  const command = buildPreviewCommand(resolveAddresses({ API_HOST: host }, INTERFACES));

  expect(command.environment.EXPO_PUBLIC_API_URL).toBe(expectedUrl);
});

it('refuses API_HOST=0.0.0.0 on a machine without a LAN address', () => {
  expect(() => resolveAddresses({ API_HOST: '0.0.0.0' }, [LOOPBACK])).toThrow('no LAN address');
});

it.each([
  ['API_HOST', 'http://192.168.1.20'],
  ['API_PORT', 'eighty'],
  ['PREVIEW_PORT', '70000'],
])('names %s when its value is invalid', (variable, value) => {
  expect(() => resolveAddresses({ [variable]: value }, INTERFACES)).toThrow(
    `${variable} is "${value}"`,
  );
});
