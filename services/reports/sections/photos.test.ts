import { buildJpeg } from '@/dev/testing/jpegFactory';
import { findColorBounds, readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildFactoryPdf, buildReportText, renderReportPage } from '@/dev/testing/reportPdfFactory';
import { MARKUP_COLOR } from '@/domain/photoMarkup';
import { createProgressReporter } from '@/services/plans/progress';

import { loadPhotosWithinBudget } from '../photoBudget';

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
  function createPhotos(factory: ProjectFactory, photoCount: number, byteCount: number) {
    const bytes = new Uint8Array(byteCount);
    bytes.set(buildJpeg(PHOTO_COLOR));
    for (let index = 0; index < photoCount; index++) {
      factory.createRecord('photo', { thumbnailKey: factory.createFile('jpg', bytes) });
    }
  }

  it.each([
    [1, 13_000_000, /shows 1 of the 2 photos.*1 photo not printed/],
    [2, 26_000_000, /holds no photos of the defects.*2 photos not printed/],
  ])('omits %d of two photos of %d bytes, and says so', async (count, byteCount, expectedText) => {
    const factory = new ProjectFactory();
    createPhotos(factory, 2, byteCount);

    const pdf = await buildFactoryPdf(factory, { language: 'en' });

    expect(pdf.omittedPhotoCount).toBe(count);
    expect(await readPdfText(pdf.bytes)).toMatch(expectedText);
  });

  it('prints the photo of the major defect when not every defect can have one', async () => {
    const factory = new ProjectFactory();
    for (const severity of ['minor', 'major'] as const) {
      factory.createRecord('defect', { title: `Crack-${severity}`, severity });
      createPhotos(factory, 1, 13_000_000);
    }

    expect(await buildReportText(factory, { language: 'en' })).toMatch(
      /Some defects have no photo.*Crack-minor.*1 photo not printed.*Crack-major/,
    );
  });

  it('names a plan with a marker that would exceed the upload limit', async () => {
    const factory = new ProjectFactory();
    const pdfKey = factory.createFile('pdf', new Uint8Array(46_000_000));
    const { id: planId } = factory.createRecord('plan', { pdfKey });
    factory.createRecord('defect', { planId, x: 0.5, y: 0.5 });

    expect(await buildReportText(factory, { language: 'en' })).toMatch(/1er étage.*too large/);
  });

  it('names a plan without a marker that would exceed 25 MB', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('plan', { pdfKey: factory.createFile('pdf', new Uint8Array(26_000_000)) });

    expect(await buildReportText(factory, { language: 'en' })).toContain(
      'plans are not printed: 1er étage (revision A)',
    );
  });

  it('loads six photos at a time, and none after the budget is spent', async () => {
    const groups = Array(20).fill([new ProjectFactory().createRecord('photo')]);
    const loadPhoto = jest.fn(async () => new Uint8Array(2000));

    await loadPhotosWithinBudget({ loadPhoto }, groups, 1000, createProgressReporter({}));

    expect(loadPhoto).toHaveBeenCalledTimes(6);
  });
});
