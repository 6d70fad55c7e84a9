import { expect } from '@playwright/test';

import type { Schemas } from '@/types/api';
import type { EntityRecord } from '@/types/records';

import type { ScreenshotApp } from './screenshotApp';

export const PULL_URL = /\/changes(\?|$)/;

export async function captureWithText(app: ScreenshotApp, text: string, name: string) {
  await expect(app.page.getByText(text).filter({ visible: true }).first()).toBeVisible();
  await app.capture(name);
}

/** Answers every request to `url` with an error, until `page.unroute`. */
export async function failRequests(
  { page }: ScreenshotApp,
  url: string | RegExp,
  status: number,
  errorCode?: Schemas['ErrorCode'],
) {
  await page.route(url, (route) => route.fulfill({ status, json: { errorCode } }));
}

/** Suspends the requests to `url`, and returns the function that resumes them. */
export async function suspendRequests({ page }: ScreenshotApp, url: string | RegExp) {
  let resumeRequests = () => {};
  const resumption = new Promise<void>((resolve) => (resumeRequests = resolve));
  await page.route(url, (route) => resumption.then(() => route.fallback()));
  return resumeRequests;
}

/** Adds `records` to every pull, in a version that replaces the stored one. */
export async function addPulledRecords({ page }: ScreenshotApp, records: EntityRecord[]) {
  const changes = records.map(({ entity, record }) => ({
    entity,
    record: { ...record, rowVersion: 1_000_000 },
  }));
  await page.route(PULL_URL, async (route) => {
    const response = await route.fetch();
    const pull = await response.json();
    await route.fulfill({ response, json: { ...pull, changes: [...pull.changes, ...changes] } });
  });
}

/** Makes the server refuse each pushed change with `errorCode`. */
export async function refuseChanges(
  { page, apiUrl }: ScreenshotApp,
  errorCode: Schemas['ErrorCode'],
) {
  await page.route(`${apiUrl}/sync`, (route) => {
    const { changes }: Schemas['SyncRequest'] = route.request().postDataJSON();
    const results = changes.map(({ changeId }) => ({ changeId, statusCode: 409, errorCode }));
    return route.fulfill({ json: { results } });
  });
}
