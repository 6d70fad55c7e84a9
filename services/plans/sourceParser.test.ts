import { PDFRef, typedArrayFor } from 'pdf-lib/cjs';

import { SourceParser } from './sourceParser';

async function parseFirstObject(body: string) {
  const context = await new SourceParser(typedArrayFor(`%PDF-1.7\n${body}`)).parseFile();
  return context.lookup(PDFRef.of(1));
}

it.each([
  ['an indirect object', '1 0 obj [6e2 -5E-1] endobj'],
  [
    'an object stream',
    '2 0 obj << /Type /ObjStm /N 1 /First 4 >> stream\n1 0 [6e2 -5E-1]\nendstream endobj',
  ],
])('reads numbers with an exponent in %s', async (_, body) => {
  expect(String(await parseFirstObject(body))).toBe('[ 600 -0.5 ]');
});

it('does not take an adjacent endobj for an exponent', async () => {
  expect(String(await parseFirstObject('1 0 obj 42endobj'))).toBe('42');
});

it.each(['', 'some bytes', 'outer stream inner endstream outer'])(
  'reads the stream "%s" whose Length is indirect',
  async (content) => {
    const stream = await parseFirstObject(
      `1 0 obj << /Length 2 0 R >> stream\n${content}\r\nendstream endobj`,
    );

    expect(stream.getContentsString()).toBe(content);
  },
);
