import { randomUUID } from 'node:crypto';

import { expect } from '@playwright/test';
import type { TFunction } from 'i18next';

import { addDraft } from '@/dev/demo/addDraft';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { signDraft } from '@/dev/demo/signDraft';
import { signInThroughMailbox } from '@/dev/demo/signIn';
import { nodeDevice } from '@/dev/sampleReport/nodeDevice';
import { buildCreation } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';
import type { User, WritableFields } from '@/types/records';

import { listRecords } from './projectData';
import type { ScreenshotApp } from './screenshotApp';
import { API_URL } from '../../support/addresses';

export type ReportFields = Partial<WritableFields['report']>;

export function getUnitId(writer: ProjectWriter, label: string) {
  const unit = listRecords(writer, 'unit').find((record) => record.label === label);
  if (!unit) throw new Error(`No unit with label "${label}"`);
  return unit.id;
}

/** Returns the demo's signed handover report. */
export function getSignedReport(demo: ProjectWriter) {
  const report = listRecords(demo, 'report').find(({ status }) => status === 'signed');
  if (!report) throw new Error('demo has no report with status "signed"');
  return report;
}

/** The contractors sent these photos to the server, so `writer` cannot print them by itself. */
export async function downloadFixPhotos(writer: ProjectWriter) {
  for (const photo of listRecords(writer, 'photo').filter(({ role }) => role === 'fix')) {
    const file = { projectId: writer.projectId, key: photo.thumbnailKey };
    const { url, headers } = writer.api.buildDownloadRequest(file);
    photo.thumbnailKey = writer.addFile('jpg', await (await fetch(url, { headers })).blob());
  }
}

export async function addSignedReport(writer: ProjectWriter, author: User, fields: ReportFields) {
  const reportId = addDraft(writer, author, fields);
  await signDraft(writer, reportId, nodeDevice);
  await writer.flush();
  await writer.api.finaliseReport(reportId);
  return reportId;
}

/** Adds a colleague to the project, who then drafts a report with `fields`. */
export async function addColleagueDraft(writer: ProjectWriter, fields: ReportFields) {
  const email = `collegue-${randomUUID().slice(0, 8)}@atelier.example`;
  const { token } = await signInThroughMailbox(API_URL, email);
  writer.addChange(buildCreation('project_member', writer.projectId, { email }));
  await writer.flush();
  const createdAt = new Date().toISOString();
  const { optimisticRecord, ...change } = buildCreation('report', writer.projectId, {
    createdAt,
    kind: 'handover',
    type: 'partial',
    language: 'fr',
    ...fields,
  });
  const api = new ApiClient({ apiUrl: API_URL, getToken: () => token });
  expect((await api.pushChanges([change])).results).toMatchObject([{ statusCode: 200 }]);
}

/** Signs in, and ends on the Reports tab with the project on the device. */
export async function openReportsTab(
  app: ScreenshotApp,
  t: TFunction,
  { email }: User,
  writer: ProjectWriter,
) {
  await app.openSyncedProject(email, writer);
  await app.openTab(t('projects.tabs.reports'));
}

/** From the Reports tab, opens the first report whose row contains `text`. */
export async function openReport(app: ScreenshotApp, text: string) {
  const row = app.page.getByRole('button', { name: /version \d/i }).filter({ hasText: text });
  await row.first().click();
}

/** Waits until the screen has PDF pages, and has drawn them. */
export async function waitUntilPagesAreDrawn({ page }: ScreenshotApp) {
  await expect(page.locator('canvas').filter({ visible: true }).first()).toBeVisible();
  await expect(page.getByRole('progressbar')).toHaveCount(0);
  // The preview sets the width of a canvas when it draws the page.
  await expect(page.locator('canvas:not([width])')).toHaveCount(0);
}
