import NetInfo from '@react-native-community/netinfo';

import { createNetworkMonitor } from './networkMonitor';

jest.mock('@react-native-community/netinfo', () =>
  jest.requireActual('@react-native-community/netinfo/jest/netinfo-mock.js'),
);

it('probes our own server for reachability', () => {
  createNetworkMonitor('https://api.aplomb.example');

  expect(NetInfo.configure).toHaveBeenCalledWith({
    reachabilityUrl: 'https://api.aplomb.example/health',
  });
});

it.each([
  { isConnected: true, isInternetReachable: null, expected: true },
  { isConnected: true, isInternetReachable: false, expected: false },
  { isConnected: false, isInternetReachable: null, expected: false },
])(
  'reports $expected for isConnected $isConnected and isInternetReachable $isInternetReachable',
  ({ expected, ...state }) => {
    const listener = jest.fn();
    jest.mocked(NetInfo.addEventListener).mockImplementation((onChange) => onChange(state));

    createNetworkMonitor('https://api.aplomb.example').subscribe(listener);

    expect(listener).toHaveBeenCalledWith(expected);
  },
);
