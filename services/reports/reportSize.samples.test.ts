import { createLargeReport } from '@/dev/testing/largeReportFactory';
import { buildFactoryPdf } from '@/dev/testing/reportPdfFactory';

// Each report has six A0 plans and two photos per defect. A photoLimit of null prints both.
it.each([
  ['handover', 600, 25e6, 1],
  ['clearance', 600, 50e6, null],
  ['handover', 6000, 50e6, 0],
  ['clearance', 6000, 50e6, 0],
] as const)(
  'keeps a %s report of %i defects under %i bytes, with a photoLimit of %p',
  async (kind, defectCount, maxByteCount, photoLimit) => {
    const { factory } = await createLargeReport(defectCount, kind);

    const pdf = await buildFactoryPdf(factory);

    expect(pdf.bytes.length).toBeLessThan(maxByteCount);
    expect(pdf.defectSnapshots.length).toBe(defectCount);
    expect(pdf.photoLimit).toBe(photoLimit);
    expect(pdf.unavailableFileCount).toBe(0);
  },
);
