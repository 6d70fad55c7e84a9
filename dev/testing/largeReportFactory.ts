import { encode } from 'jpeg-js';

import { getNoise } from '@/dev/demo/pictures/svg';
import type { Defect, Photo, Report } from '@/types/records';

import { createImportedPlan } from './planFactory';
import { ProjectFactory } from './projectFactory';
import { createDraft } from './reportFactory';
import { importSamplePlan } from './samplePlans';
import { APARTMENT_AREAS, FLOOR_PLAN_NAMES, readSample } from './samples';

const CONTRACTOR_COUNT = 20;

/** Builds a JPEG of noise that is as large as the thumbnail of a real photo: about 25 KB. */
function buildThumbnail() {
  const size = { width: 480, height: 360 };
  const data = new Uint8Array(4 * size.width * size.height).map(
    (_, index) => 100 + 40 * getNoise(index),
  );
  return new Uint8Array(encode({ data, ...size }, 50).data);
}

/** Appends null bytes, which JPEG and PDF readers ignore. */
function padFile(bytes: Uint8Array, minByteCount: number) {
  const paddedBytes = new Uint8Array(Math.max(bytes.length, minByteCount));
  paddedBytes.set(bytes);
  return paddedBytes;
}

export function reviewFix(
  factory: ProjectFactory,
  defect: Defect,
  photo: Photo,
  isCompliant: boolean,
) {
  const fixReport = factory.createRecord('fix_report', {
    defectId: defect.id,
    contractorId: defect.contractorId!,
    photoId: photo.id,
  });
  defect.reviewedFixReportId = fixReport.id;
  defect.reinspectedAt = fixReport.submittedAt;
  defect.status = isCompliant ? 'compliant' : 'noncompliant';
  defect.closureReason = isCompliant ? 'fixed' : null;
}

/**
 * Builds a building of six real A0 plans and 24 apartments, with a draft of the whole building.
 * Each defect has two photos: both original in a handover, before and after in a clearance.
 */
export async function createLargeReport(
  defectCount: number,
  kind: Report['kind'],
  minThumbnailByteCount = 0,
) {
  const factory = new ProjectFactory();
  const buildingPhoto = readSample('photos/building_apartments_kerava.jpg');
  factory.project.photoKey = factory.createFile('jpg', buildingPhoto);
  const contractors = Array.from({ length: CONTRACTOR_COUNT }, (_, index) =>
    factory.createRecord('contractor', { company: `Entreprise ${index + 1} SA` }),
  );

  const apartments = [];
  for (const [order, planName] of FLOOR_PLAN_NAMES.entries()) {
    factory.createRecord('floor', { label: `Niveau ${order}`, order });
    const page = await importSamplePlan(planName);
    // A report embeds identical files once, and the fixture must measure six.
    const bytes = padFile(page.bytes, page.bytes.length + order);
    const { id: planId } = createImportedPlan(factory, { ...page, bytes });
    for (const [index, area] of APARTMENT_AREAS.entries()) {
      factory.createRecord('unit', { label: `A-${order}${index + 1}` });
      apartments.push({ planId, roomId: factory.createRecord('room').id, area });
    }
  }

  const thumbnail = padFile(buildThumbnail(), minThumbnailByteCount);
  const createPhoto = (defectId: string, role: 'initial' | 'fix') =>
    factory.createRecord('photo', {
      defectId,
      role,
      thumbnailKey: factory.createFile('jpg', thumbnail),
    });

  for (let index = 0; index < defectCount; index++) {
    const { area, ...location } =
      apartments[Math.floor((index / defectCount) * apartments.length)]!;
    const contractorId = contractors[index % CONTRACTOR_COUNT]!.id;
    const defect = factory.createRecord('defect', {
      ...location,
      contractorId,
      x: area.x + area.width * getNoise(index),
      y: area.y + area.height * getNoise(index + 0.5),
    });
    createPhoto(defect.id, 'initial');
    const photo = createPhoto(defect.id, kind === 'clearance' ? 'fix' : 'initial');
    if (kind === 'clearance') reviewFix(factory, defect, photo, index % 10 > 0);
  }

  const draft = createDraft(factory, { kind, ...(kind === 'clearance' && { conclusion: null }) });
  return { factory, ...draft };
}
