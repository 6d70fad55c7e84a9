import { buildJpeg } from '@/dev/testing/jpegFactory';
import { findColorBounds, readPdfText } from '@/dev/testing/pdfQueries';
import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildFactoryPdf, buildReportText, renderReportPage } from '@/dev/testing/reportPdfFactory';
import { MARKUP_COLOR } from '@/domain/photoMarkup';
import { createProgressReporter } from '@/services/plans/progress';
import { yieldToEventLoop } from '@/utils/concurrency';

import { findPhotoLimit } from '../photoLimit';

const PHOTO_COLOR = '#404040';

it('draws the last of the ten photos of a defect', async () => {
  const factory = new ProjectFactory();
  for (const color of [...Array(9).fill('#808080'), PHOTO_COLOR]) {
    factory.createRecord('photo', { thumbnailKey: factory.createFile('jpg', buildJpeg(color)) });
  }

  const page = await renderReportPage(factory, 1);

  expect(findColorBounds(page, PHOTO_COLOR).width).toBeCloseTo(0.2);
});

it('draws markup at its position on the photo', async () => {
  const factory = new ProjectFactory();
  const thumbnailKey = factory.createFile('jpg', buildJpeg(PHOTO_COLOR));
  factory.createRecord('photo', { thumbnailKey, markupSvgPath: 'M100 60L100 120' });

  const page = await renderReportPage(factory, 1);

  const photo = findColorBounds(page, PHOTO_COLOR);
  const markup = findColorBounds(page, MARKUP_COLOR);
  expect((markup.x + markup.width / 2 - photo.x) / photo.width).toBeCloseTo(100 / 400);
  expect((markup.y + markup.height / 2 - photo.y) / photo.height).toBeCloseTo(90 / 300);
});

it('names the files that it cannot load', async () => {
  const factory = new ProjectFactory({ photoKey: 'missing-photo', logoKey: 'missing-logo' });
  factory.createRecord('plan');
  factory.createRecord('photo');

  const text = await buildReportText(factory, { language: 'en' });

  expect(text).toContain('The logo was not available');
  expect(text).toContain('The building photo was not available');
  expect(text).toContain('The plan “1er étage”, revision A, was not available');
  expect(text).toMatch(/Photo of \S+ at \S+ not available/);
});

describe('the size budget', () => {
  function createDefectWithTwoPhotos(photoByteCount: number) {
    const factory = new ProjectFactory();
    const bytes = new Uint8Array(photoByteCount);
    bytes.set(buildJpeg(PHOTO_COLOR));
    factory.createRecord('photo', { thumbnailKey: factory.createFile('jpg', bytes) });
    factory.createRecord('photo', { thumbnailKey: factory.createFile('jpg', bytes) });
    return factory;
  }

  it.each([
    [1, 13_000_000, /only one photo per defect.*1 photo not printed/],
    [0, 26_000_000, /holds no photos of the defects.*2 photos not printed/],
  ])('prints %d of two photos of %d bytes, and says so', async (limit, byteCount, expectedText) => {
    const pdf = await buildFactoryPdf(createDefectWithTwoPhotos(byteCount), { language: 'en' });

    expect(pdf.photoLimit).toBe(limit);
    expect(pdf.bytes.length).toBeLessThan(25_000_000);
    expect(await readPdfText(pdf.bytes)).toMatch(expectedText);
  });

  it('reports no limit when every photo fits', async () => {
    expect((await buildFactoryPdf(createDefectWithTwoPhotos(20_000))).photoLimit).toBeNull();
  });

  it('names a plan that would exceed the upload limit', async () => {
    const factory = new ProjectFactory();
    await createPlan(factory, { pdfKey: factory.createFile('pdf', new Uint8Array(46_000_000)) });

    expect(await buildReportText(factory, { language: 'en' })).toMatch(/1er étage.*too large/);
  });

  it('loads six photos at a time', async () => {
    const photo = new ProjectFactory().createRecord('photo');
    const loadPhoto = jest.fn(() => new Promise<null>(() => undefined));

    void findPhotoLimit({ loadPhoto }, Array(20).fill([photo]), 1000, createProgressReporter({}));
    await yieldToEventLoop();

    expect(loadPhoto).toHaveBeenCalledTimes(6);
  });

  it('stops loading photos that cannot fit', async () => {
    const photo = new ProjectFactory().createRecord('photo');
    const bytes = new Uint8Array(20_000);
    const loadPhoto = jest.fn(async () => bytes);

    await findPhotoLimit(
      { loadPhoto },
      Array(6000).fill([photo]),
      20_000_000,
      createProgressReporter({}),
    );

    expect(loadPhoto.mock.calls.length).toBeLessThan(200);
  });
});
