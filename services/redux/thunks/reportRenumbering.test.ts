import { createReportStore } from '@/dev/testing/createReportStore';
import { containsRectangle, findChangedArea, readPageContents } from '@/dev/testing/pdfChanges';
import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { readPdf, type RenderedPage } from '@/dev/testing/readPdf';
import { createReportRoutes } from '@/dev/testing/reportFactory';
import { createPullRoute } from '@/dev/testing/syncRoutes';
import { buildCreation } from '@/domain/changes';
import type { Report } from '@/types/records';

import { saveChanges } from './records';
import { finaliseReport } from './reportFinalisation';

const CAPTION_HEIGHT = 20;

describe('a report that is signed offline and then renumbered by the server', () => {
  let box: Report['signatureBoxes'][number];
  let previewBytes: Uint8Array;
  let signedBytes: Uint8Array;
  let previewPages: RenderedPage[];
  let signedPages: RenderedPage[];

  beforeAll(async () => {
    const factory = new ProjectFactory();
    const plan = await createPlan(factory);
    const roomId = factory.createRecord('room').id;
    const { store, report, routes, getReport, readFile, signDraft } =
      await createReportStore(factory);
    for (const route of Object.keys(routes)) delete routes[route];
    const fields = { roomId, title: 'Fissure', planId: plan.id, x: 0.8, y: 0.3 };
    const createdAt = '2020-01-08T09:00:00Z';
    const creation = buildCreation(
      'defect',
      factory.projectId,
      { ...fields, createdAt },
      { number: 1 },
    );
    await store.dispatch(saveChanges([creation]));
    await signDraft();

    const record = factory.createRecord('defect', { title: 'Porte rayée', number: 1, createdAt });
    factory.createRecord('defect', { ...fields, id: creation.entityId, number: 2, createdAt });
    Object.assign(routes, createReportRoutes(factory, report.id), {
      'GET /changes': createPullRoute([{ entity: 'defect', record }]),
    });
    await store.dispatch(finaliseReport(report));

    box = getReport().signatureBoxes[0]!;
    previewBytes = await readFile(getReport().previewPdfKey);
    signedBytes = await readFile(getReport().pdfKey);
    previewPages = await readPdf(previewBytes);
    signedPages = await readPdf(signedBytes);
  });

  it('keeps the content streams of the signed pages', async () => {
    const signedContents = await readPageContents(signedBytes);

    for (const [pageIndex, streams] of (await readPageContents(previewBytes)).entries()) {
      expect(signedContents[pageIndex]).toEqual(expect.arrayContaining(streams));
    }
  });

  it('changes no pixel outside the signature box and its caption', () => {
    const changedAreas = previewPages.map((page, index) =>
      findChangedArea(page, signedPages[index]!),
    );

    const [area] = changedAreas.splice(box.pageIndex, 1);
    expect(changedAreas.filter(Boolean)).toEqual([]);
    expect(containsRectangle({ ...box, height: box.height + CAPTION_HEIGHT }, area!)).toBe(true);
  });

  it('still shows the provisional number on the signed pages', () => {
    const pages = signedPages.slice(0, previewPages.length);

    expect(pages.map(({ text }) => text).join()).toContain('1* Fissure');
  });

  it('gives the final number in the annex', () => {
    expect(signedPages.at(-1)!.text).toMatch(
      /Annexe non signée.*Le n° 1\* devient le n° 2 Fissure/s,
    );
  });

  it("lists the colleague's defect in the annex", () => {
    expect(signedPages.at(-1)!.text).toMatch(/Défauts absents des pages signées.*1 Porte rayée/s);
  });
});
