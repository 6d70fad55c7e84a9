import { ProjectFactory } from '@/dev/testing/projectFactory';

import { listDefectDetails } from './defectDetails';
import { summarizeFinalFile } from './finalFile';

function summarizeScope(
  { tables }: ProjectFactory,
  unitId: string | null,
  uploads: { key: string }[] = [],
) {
  return summarizeFinalFile(tables, listDefectDetails(tables), unitId, uploads);
}

/** Adds a floor with a plan, and an apartment with a defect, a photo and a signed report. */
function createApartment(factory: ProjectFactory) {
  factory.createRecord('floor');
  factory.createRecord('plan');
  const unit = factory.createRecord('unit');
  factory.createRecord('room');
  factory.createRecord('defect');
  const photo = factory.createRecord('photo', { uploaded: false });
  factory.createRecord('report', { status: 'signed', scopeUnitId: unit.id });
  return { unit, photo };
}

it('counts every apartment for the whole building', () => {
  const factory = new ProjectFactory();
  createApartment(factory);
  createApartment(factory);

  expect(summarizeScope(factory, null)).toMatchObject({
    signedReportCount: 2,
    planCount: 2,
    photoCount: 2,
    defectCount: 2,
  });
});

it('counts nothing of the neighbours or the building for an apartment', () => {
  const factory = new ProjectFactory();
  const { unit } = createApartment(factory);
  createApartment(factory);
  factory.createRecord('report', { status: 'signed' });

  expect(summarizeScope(factory, unit.id)).toMatchObject({
    signedReportCount: 1,
    planCount: 1,
    photoCount: 1,
    defectCount: 1,
  });
});

it('does not await a photo that this device will upload', () => {
  const factory = new ProjectFactory();
  const { photo } = createApartment(factory);
  createApartment(factory);

  const summary = summarizeScope(factory, null, [{ key: photo.storageKey }]);

  expect(summary.awaitedPhotoCount).toBe(1);
});
