import { mergeUint8Arrays, PDFContext, PDFRef } from 'pdf-lib/cjs';

import { encodeLatin1 } from '@/utils/latin1';

import { IndexedPdf } from './indexedPdf';

function appendRevision(file: string, objectNumber: number, value: string, trailer = '') {
  const body = `${file}${objectNumber} 0 obj\n${value}\nendobj\n`;
  const entry = `${String(file.length).padStart(10, '0')} 00000 n \n`;
  return `${body}xref\n${objectNumber} 1\n${entry}trailer\n<< ${trailer} >>\nstartxref\n${body.length}\n%%EOF\n`;
}

const ORIGINAL = appendRevision('%PDF-1.7\n', 3, '(original)');
const PREVIOUS_ENTRY = `/Prev ${ORIGINAL.indexOf('xref')}`;

function readObject(bytes: Uint8Array, objectNumber: number) {
  return new IndexedPdf(bytes, PDFContext.create()).parseObject(PDFRef.of(objectNumber)).toString();
}

it('reads the latest revision of an object', () => {
  const file = appendRevision(ORIGINAL, 3, '(updated)', PREVIOUS_ENTRY);

  expect(readObject(encodeLatin1(file), 3)).toBe('(updated)');
});

it('reads an object that an update left unchanged', () => {
  const file = appendRevision(ORIGINAL, 4, '(added)', PREVIOUS_ENTRY);

  expect(readObject(encodeLatin1(file), 3)).toBe('(original)');
});

it('ignores padding after the end of the file', () => {
  const bytes = mergeUint8Arrays([encodeLatin1(ORIGINAL), new Uint8Array(100)]);

  expect(readObject(bytes, 3)).toBe('(original)');
});

it('rejects an offset that leads to another object', () => {
  const bytes = encodeLatin1(ORIGINAL.replace('3 0 obj', '4 0 obj'));

  expect(() => readObject(bytes, 3)).toThrow('no object 3');
});
