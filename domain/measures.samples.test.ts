import { importPageSize, readDimensions } from '@/dev/testing/sampleDimensions';
import { groupBy } from '@/utils/collections';
import type { Size } from '@/utils/size';

import { getPositions } from './annotations';
import { measureAnnotation, measureLine } from './measures';
import { formatScale, parseScale } from './planScale';

const TOLERANCE_METRES = 0.01;

const dimensionsByPage = groupBy(
  readDimensions(),
  ({ file, pageNumber }) => `${file}, page ${pageNumber}`,
);

describe.each([...dimensionsByPage])('%s, with the scale set on its first row', (_, dimensions) => {
  const [reference] = dimensions;
  let page: Size;
  let scale: number;

  beforeAll(async () => {
    page = await importPageSize(reference.file, reference.pageNumber);
    const { magnitude } = measureLine(getPositions(reference), page);
    scale = parseScale(reference.metresText, magnitude!).scaleMetresPerUnit!;
  });

  it('shows the printed scale', () => {
    expect(formatScale(scale)).toBe(`≈\u00a0${reference.printedScale}`);
  });

  it.each(dimensions)('measures $metresText m', ({ points, metresText }) => {
    const metres = measureAnnotation({ kind: 'distance', points }, page, scale);

    expect(Math.abs(metres! - Number(metresText))).toBeLessThanOrEqual(TOLERANCE_METRES);
  });
});
