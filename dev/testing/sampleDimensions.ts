import { readFileSync } from 'node:fs';

import { importPage } from '@/services/plans/planImport';
import { openSourceDocument } from '@/services/plans/sourceDocument';
import type { Annotation } from '@/types/records';

import { getSamplePath, readSample } from './samples';

export function readDimensions() {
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

export async function importPageSize(file: string, pageNumber: number) {
  const source = await openSourceDocument(readSample(file));
  const { pageWidth, pageHeight } = await importPage(source, pageNumber - 1);
  return { width: pageWidth, height: pageHeight };
}
