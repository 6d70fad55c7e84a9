import { createLargeReport } from '@/dev/testing/largeReportFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildFactoryPdf, buildReportText } from '@/dev/testing/reportPdfFactory';
import { importSamplePlan } from '@/dev/testing/samplePlans';

const HEAVIEST_PLAN = 'tower_floor_09_heavy_a0';

// Each report has six different A0 plans and two photos per defect.
it.each([
  ['handover', 600, 25e6, 600],
  ['clearance', 600, 50e6, 1200],
  ['handover', 6000, 50e6, 0],
  ['clearance', 6000, 50e6, 0],
] as const)(
  'keeps a %s report of %i defects under %i bytes, with at least %i photos',
  async (kind, defectCount, maxByteCount, minPhotoCount) => {
    const { factory } = await createLargeReport(defectCount, kind);

    const pdf = await buildFactoryPdf(factory);

    expect(pdf.bytes.length).toBeLessThan(maxByteCount);
    expect(pdf.defectSnapshots.length).toBe(defectCount);
    expect(2 * defectCount - pdf.omittedPhotoCount).toBeGreaterThanOrEqual(minPhotoCount);
    expect(pdf.unavailableFileCount).toBe(0);
  },
);

it('fills the 25 MB of a handover report with photos when 600 of 30 KB do not fit', async () => {
  const { factory } = await createLargeReport(600, 'handover', 30_000);

  const { bytes } = await buildFactoryPdf(factory);

  expect(bytes.length).toBeGreaterThan(22e6);
  expect(bytes.length).toBeLessThan(25e6);
});

it('embeds a plan once that six floors share', async () => {
  const { factory } = await createLargeReport(6, 'handover');
  const { bytes: planBytes } = await importSamplePlan(HEAVIEST_PLAN);
  for (const plan of Object.values(factory.tables.plan)) {
    plan.pdfKey = factory.createFile('pdf', planBytes);
  }

  const { bytes } = await buildFactoryPdf(factory);

  expect(bytes.length).toBeLessThan(2 * planBytes.length);
});

it('prints a floor without a dot whose 15 MB plan is already embedded', async () => {
  const factory = new ProjectFactory();
  const { bytes } = await importSamplePlan('hidden_layer');
  const planBytes = new Uint8Array(15e6);
  planBytes.set(bytes);
  const createPlanFields = () => ({ pdfKey: factory.createFile('pdf', planBytes) });
  const planId = factory.createRecord('plan', createPlanFields()).id;
  factory.createRecord('defect', { planId, x: 0.5, y: 0.5 });
  factory.createRecord('floor', { label: 'Attique' });
  factory.createRecord('plan', createPlanFields());

  expect(await buildReportText(factory)).toContain('Attique · Plan, indice');
});
