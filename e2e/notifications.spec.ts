import { expect } from '@playwright/test';

import { COLORS } from '@/constants/theme';
import { NOTIFICATION_TAP_CHANNEL, SYSTEM_MESSAGE_CHANNEL } from '@/dev/adapters/systemMessages';

import { expectMarker } from './support/assertions';
import { ELECTRICIAN, reportFix } from './support/contractorSteps';
import { createSharedDefect } from './support/defectSteps';
import { test } from './support/fixtures';
import { buildPhotoFile } from './support/generatedFiles';
import type { InspectorApp } from './support/inspectorApp';
import { openPlan } from './support/planSteps';
import { expectLoadedImage } from './support/syncSteps';

const FLOOR = '1er étage';

/** Collects the notifications that `app` shows from now on. */
async function observeNotifications({ page }: InspectorApp) {
  const subscription = await page.evaluateHandle((channelName) => {
    const channel = new BroadcastChannel(channelName);
    const notifications: { text: string; target: unknown }[] = [];
    channel.onmessage = ({ data }) => data.kind === 'notification' && notifications.push(data);
    return { channel, notifications };
  }, SYSTEM_MESSAGE_CHANNEL);

  return {
    listTexts: () =>
      subscription.evaluate(({ notifications }) => notifications.map(({ text }) => text)),
    tapLatestNotification: () =>
      subscription.evaluate(({ notifications }, channelName) => {
        new BroadcastChannel(channelName).postMessage(notifications.at(-1)?.target);
      }, NOTIFICATION_TAP_CHANNEL),
  };
}

test('acceptance check 7: a fix with a photo notifies the inspector and turns the marker orange', async ({
  app,
  contractorPage,
}) => {
  const { company } = ELECTRICIAN;
  await contractorPage.goto(await createSharedDefect(app, FLOOR));
  const { listTexts, tapLatestNotification } = await observeNotifications(app);

  await reportFix(contractorPage, buildPhotoFile(), 'Abdeckung ersetzt');

  await expect
    .poll(listTexts)
    .toEqual([
      expect.stringContaining(`Correction annoncée · ${company}\nN° 1 · Prise endommagée`),
    ]);
  await expect(app.getButton('Notifications, 1 non lue')).toBeVisible();
  await openPlan(app, FLOOR);
  await expectMarker(app, 'Défaut n° 1, Correction annoncée', COLORS.warning);

  await tapLatestNotification();

  await expect(app.page.getByRole('heading', { name: 'Défaut n° 1' })).toBeVisible();
  await app.goBack();
  await app.goBack();
  await app.goBack();
  await app.getButton('Notifications').click();
  await expectLoadedImage(app.getButton(/Correction annoncée.*Abdeckung ersetzt/));
});
