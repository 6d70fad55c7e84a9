import { FakePushNotifier } from '@/dev/adapters/fakePushNotifier';
import {
  createAssignedDefect,
  recordDispute,
  recordFix,
} from '@/dev/testing/contractorEventFactory';
import { createTestStore } from '@/dev/testing/createTestStore';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { listInboxItems } from '@/domain/inboxItems';

import { signOut } from './account';
import {
  refreshNotificationRegistration,
  registerForNotifications,
  setFixNotificationEnabled,
} from './notifications';
import { changeLanguage } from './profile';

function createAdapters(permission: string) {
  const adapters = createMemoryAdapters();
  adapters.notificationPresenter.getPermission.mockResolvedValue(permission);
  return adapters;
}

describe('an event of the notifier', () => {
  async function startApp() {
    const factory = new ProjectFactory();
    const pushNotifier = new FakePushNotifier();
    const { adapters, store } = await createTestStore({ pushNotifier });

    /** Emits the events of `factory`, and resolves to the notifications shown. */
    async function emitEvents() {
      await pushNotifier.emitFix(...listInboxItems(factory.tables));
      return adapters.notificationPresenter.showNotification.mock.calls.flat();
    }
    return { factory, defect: createAssignedDefect(factory), store, emitEvents };
  }

  it('names the contractor, the defect and its location', async () => {
    const { factory, defect, emitEvents } = await startApp();
    recordFix(factory, defect);

    expect(await emitEvents()).toEqual([
      {
        title: 'Correction annoncée · Peinture SA',
        body: 'N° 1 · Fissure\nA-11 · Séjour · Résidence du Lac',
        target: {
          userId: TEST_USER.id,
          defect: { projectId: factory.projectId, defectId: defect.id },
        },
      },
    ]);
  });

  it('quotes the note of a dispute, in the language of the app', async () => {
    const { factory, defect, store, emitEvents } = await startApp();
    await store.dispatch(changeLanguage('de'));
    recordDispute(factory, defect, 'Gipser');

    expect(await emitEvents()).toMatchObject([
      { title: 'Mangel bestritten · Peinture SA', body: expect.stringContaining('«Gipser»') },
    ]);
  });

  it('groups events that arrive together', async () => {
    const { factory, defect, emitEvents } = await startApp();
    recordDispute(factory, defect);
    for (let index = 0; index < 20; index++) recordFix(factory, createAssignedDefect(factory));

    expect(await emitEvents()).toEqual([
      {
        title: '20 corrections annoncées · 1 défaut contesté',
        body: expect.stringMatching(/^Peinture SA\nN° 21 .+\nN° 20 .+\nN° 19 .+\net 18 autres$/),
        target: { userId: TEST_USER.id },
      },
    ]);
  });

  it.each([
    ['notifications are switched off', setFixNotificationEnabled(false)],
    ['the user has signed out', signOut()],
  ])('shows nothing once %s', async (_, action) => {
    const { factory, defect, store, emitEvents } = await startApp();
    await store.dispatch(action);
    recordFix(factory, defect);

    expect(await emitEvents()).toEqual([]);
  });
});

describe('the registration', () => {
  it('does not prompt at launch', async () => {
    const { adapters } = await createTestStore({ adapters: createAdapters('requestable') });

    expect(adapters.notificationPresenter.requestPermission).not.toHaveBeenCalled();
  });

  it('goes through the notifier', async () => {
    const pushNotifier = new FakePushNotifier();
    const { store } = await createTestStore({
      adapters: createAdapters('requestable'),
      pushNotifier,
    });

    await store.dispatch(registerForNotifications());

    expect(pushNotifier.isRegistered).toBe(true);
  });

  it('does not prompt while notifications are switched off', async () => {
    const { adapters, store } = await createTestStore({ adapters: createAdapters('requestable') });
    await store.dispatch(setFixNotificationEnabled(false));

    await store.dispatch(registerForNotifications());

    expect(adapters.notificationPresenter.requestPermission).not.toHaveBeenCalled();
  });

  it('resolves to null when the permission is refused', async () => {
    const { services } = await createTestStore({ adapters: createAdapters('denied') });

    expect(await services.getPushNotifier().register()).toBeNull();
  });

  it('schedules the poll once the system settings grant the permission', async () => {
    const { adapters, store } = await createTestStore({ adapters: createAdapters('denied') });
    adapters.notificationPresenter.getPermission.mockResolvedValue('granted');

    await store.dispatch(refreshNotificationRegistration());

    expect(adapters.backgroundTask.isRegistered).toBe(true);
  });

  it.each([
    ['notifications are switched off', setFixNotificationEnabled(false)],
    ['the user signs out', signOut()],
  ])('ends when %s', async (_, action) => {
    const { adapters, store } = await createTestStore();
    await store.dispatch(registerForNotifications());

    await store.dispatch(action);

    expect(adapters.backgroundTask.isRegistered).toBe(false);
  });
});
