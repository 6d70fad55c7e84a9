import { expect, type Page } from '@playwright/test';

import { DEMO_CONTRACTORS, getContractorId } from '@/dev/demo/contractors';
import { listMails, type Mail } from '@/dev/demo/mailbox';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildUpdate } from '@/domain/changes';
import type { WritableFields } from '@/types/records';

import { listRecords } from './projectData';
import { API_URL } from '../../support/addresses';

/** The demo's painter has a defect in every state. */
export async function updatePainter(
  demo: ProjectWriter,
  fields: Partial<WritableFields['contractor']>,
) {
  const id = getContractorId(demo.tables, DEMO_CONTRACTORS.painter);
  demo.addChange(buildUpdate('contractor', demo.getRecord('contractor', id), fields));
  const unassignedDefects = listRecords(demo, 'defect').filter((defect) => !defect.contractorId);
  for (const defect of unassignedDefects) {
    demo.addChange(buildUpdate('defect', defect, { contractorId: id }));
  }
  await demo.flush();
  const painter = demo.getRecord('contractor', id);
  return { ...painter, linkUrl: `${API_URL}/c/${painter.linkToken}` };
}

/** The page loads an image only near the viewport, and skips painting the others. */
export async function openWithImages(page: Page, url: string) {
  await page.goto(url);
  await page.evaluate(async () => {
    for (const tile of document.querySelectorAll<HTMLElement>('.tile')) {
      tile.style.contentVisibility = 'visible';
    }
    for (const image of document.images) image.loading = 'eager';
    await Promise.allSettled([...document.images].map((image) => image.decode()));
    await document.fonts.ready;
  });
}

/** Waits for a mail that matches `isExpected`, and shows the HTML of the last one. */
export async function openMail(page: Page, isExpected: (mail: Mail) => boolean) {
  const findMailIndex = async () => (await listMails(API_URL)).findLastIndex(isExpected);
  await expect.poll(findMailIndex).not.toBe(-1);
  await page.goto(`${API_URL}/dev/mailbox/${await findMailIndex()}`);
}
