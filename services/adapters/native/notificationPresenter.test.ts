import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

import { i18n } from '@/locales';

import { createNotificationPresenter } from './notificationPresenter';

jest.mock('expo-notifications', () => ({
  AndroidImportance: { HIGH: 6 },
  PermissionStatus: { GRANTED: 'granted' },
  addNotificationResponseReceivedListener: jest.fn(),
  clearLastNotificationResponse: jest.fn(),
  getLastNotificationResponse: jest.fn(),
  getPermissionsAsync: jest.fn(),
  requestPermissionsAsync: jest.fn(),
  scheduleNotificationAsync: jest.fn(),
  setNotificationChannelAsync: jest.fn(),
  setNotificationHandler: jest.fn(),
}));

const library = jest.mocked(Notifications);
const presenter = createNotificationPresenter();
const GRANTED_PERMISSION = { status: 'granted', granted: true, canAskAgain: true };
const NOTIFICATION = { title: 'Title', body: 'Body', target: { userId: 'inspector-id' } };

beforeEach(() => {
  jest.resetAllMocks();
  library.getPermissionsAsync.mockResolvedValue(GRANTED_PERMISSION);
  library.clearLastNotificationResponse.mockImplementation(() =>
    library.getLastNotificationResponse.mockReturnValue(null),
  );
});

/** Shows a notification and stores its tap, as the native module does before it emits one. */
async function storeTap() {
  await presenter.showNotification(NOTIFICATION);
  const [request] = library.scheduleNotificationAsync.mock.lastCall;
  library.getLastNotificationResponse.mockReturnValue({ notification: { request } });
}

function emitTap() {
  const [listener] = library.addNotificationResponseReceivedListener.mock.lastCall;
  listener();
}

function collectTaps() {
  const targets: unknown[] = [];
  presenter.subscribeToTaps((target) => targets.push(target));
  return targets;
}

it.each([
  ['granted', GRANTED_PERMISSION],
  ['requestable', { status: 'denied', granted: false, canAskAgain: true }],
  ['denied', { status: 'denied', granted: false, canAskAgain: false }],
  ['denied', { status: 'denied', granted: true, canAskAgain: true }],
])('reads the permission %s from %j', async (expectedPermission, response) => {
  library.getPermissionsAsync.mockResolvedValue(response);

  expect(await presenter.getPermission()).toBe(expectedPermission);
});

it('asks for alerts and sounds, but not for the badge', async () => {
  library.getPermissionsAsync.mockResolvedValue({ granted: false, canAskAgain: true });

  await presenter.requestPermission();

  expect(library.requestPermissionsAsync).toHaveBeenCalledWith({
    ios: { allowAlert: true, allowSound: true },
  });
});

it('does not ask again after a final refusal', async () => {
  library.getPermissionsAsync.mockResolvedValue({ granted: false, canAskAgain: false });

  await presenter.requestPermission();

  expect(library.requestPermissionsAsync).not.toHaveBeenCalled();
});

it('posts to a channel with a translated name, which only Android has', async () => {
  await i18n.changeLanguage('it');

  await presenter.showNotification(NOTIFICATION);

  const [{ trigger }] = library.scheduleNotificationAsync.mock.lastCall;
  expect(library.setNotificationChannelAsync.mock.calls).toMatchObject(
    Platform.OS === 'android' ? [[trigger.channelId, { name: 'Riparazioni e contestazioni' }]] : [],
  );
});

it('posts nothing without the permission', async () => {
  library.getPermissionsAsync.mockResolvedValue({ granted: false });

  await presenter.showNotification(NOTIFICATION);

  expect(library.scheduleNotificationAsync).not.toHaveBeenCalled();
});

it('reports a tap while the app runs', async () => {
  const targets = collectTaps();

  await storeTap();
  emitTap();

  expect(targets).toEqual([NOTIFICATION.target]);
});

it('reports the tap that launched the app', async () => {
  await storeTap();

  expect(collectTaps()).toEqual([NOTIFICATION.target]);
});

it('reports a launch tap once when its event arrives late', async () => {
  await storeTap();
  const targets = collectTaps();

  emitTap();

  expect(targets).toHaveLength(1);
});
