import { readFileSync } from 'node:fs';

import { importPage } from '@/services/plans/planImport';
import { openSourceDocument } from '@/services/plans/sourceDocument';
import type { Annotation } from '@/types/records';

import { getSamplePath } from './samples';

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
  const bytes = new Uint8Array(readFileSync(getSamplePath(file)));
  const source = await openSourceDocument(bytes);
  const { pageWidth, pageHeight } = await importPage(source, pageNumber - 1);
  return { width: pageWidth, height: pageHeight };
}
