import { createLargeReport } from '@/dev/testing/largeReportFactory';
import { buildFactoryPdf } from '@/dev/testing/reportPdfFactory';

it.each([
  [600, 'handover', 25e6],
  [600, 'clearance', 50e6],
  [6000, 'handover', 50e6],
  [6000, 'clearance', 50e6],
] as const)(
  'lists %i defects with two photos each on six A0 plans in a %s report under %i bytes',
  async (defectCount, kind, maxByteCount) => {
    const { factory } = await createLargeReport(defectCount, kind);

    const { bytes, defectSnapshots, unavailableFileCount } = await buildFactoryPdf(factory);

    expect(bytes.length).toBeLessThan(maxByteCount);
    expect(defectSnapshots).toHaveLength(defectCount);
    expect(unavailableFileCount).toBe(0);
  },
);
