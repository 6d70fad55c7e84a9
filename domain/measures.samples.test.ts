import { readFileSync } from 'node:fs';

import { getSamplePath } from '@/dev/testing/samples';
import { importPage } from '@/services/plans/planImport';
import { openSourceDocument } from '@/services/plans/sourceDocument';
import type { Annotation } from '@/types/records';
import { groupBy } from '@/utils/collections';
import type { Size } from '@/utils/size';

import { getPositions } from './annotations';
import { measureAnnotation, measureLine } from './measures';
import { formatScale, parseScale } from './planScale';

const TOLERANCE_METRES = 0.01;

function readDimensions() {
  const [, ...rows] = readFileSync(getSamplePath('dimensions.tsv'), 'utf8').trim().split(/\r?\n/);
  return rows.map((row) => {
    const [file, pageNumber, x1, y1, x2, y2, metresText, printedScale] = row.split('\t');
    const points: Annotation['points'] = [
      [Number(x1), Number(y1)],
      [Number(x2), Number(y2)],
    ];
    return { file, pageNumber: Number(pageNumber), points, metresText, printedScale };
  });
}

async function importPageSize(file: string, pageNumber: number) {
  const bytes = new Uint8Array(readFileSync(getSamplePath(file)));
  const source = await openSourceDocument(bytes);
  const { pageWidth, pageHeight } = await importPage(source, pageNumber - 1);
  return { width: pageWidth, height: pageHeight };
}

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
