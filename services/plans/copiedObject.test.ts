import { decodeLatin1, encodeLatin1 } from '@/utils/latin1';

import { CopiedObject } from './copiedObject';

function copyObject(body: string) {
  const object = CopiedObject.create(encodeLatin1(body), 100);
  const bytes = new Uint8Array(object.sizeInBytes());
  object.copyBytesInto(bytes, 0);
  return decodeLatin1(bytes).trimStart();
}

it.each([
  ['in an array', '[ 7 0 R 1 0 8 0 R ]', '[ 107 0 R 1 0 108 0 R ]'],
  ['that is the whole object', '7 0 R', '107 0 R'],
  ['after a string with nested brackets', '[ (a (b) \\( c) 7 0 R ]', '[ (a (b) \\( c) 107 0 R ]'],
  ['after a name that ends in a backslash', '[ /a\\ 7 0 R ]', '[ /a\\ 107 0 R ]'],
])('shifts a reference %s', (_, body, expectedBody) => {
  expect(copyObject(body)).toBe(expectedBody);
});

it('shifts a reference at the end of a long dictionary', () => {
  const widths = '500 '.repeat(5000);

  expect(copyObject(`<<\n/W [ ${widths}]\n/A 7 0 R\n>>`)).toBe(
    `<<\n/W [ ${widths}]\n/A 107 0 R\n>>`,
  );
});

it.each([
  ['a string', '(Level 7 0 R)'],
  ['a string that is not ASCII', '(\xFE\xFF\x00\xE9)'],
  ['the data of a stream', '<<\n/Length 7\n>>\nstream\n( 7 0 R\nendstream'],
])('leaves %s unchanged', (_, body) => {
  expect(copyObject(body)).toBe(body);
});

it('does not take the text of a string for the start of a stream', () => {
  expect(copyObject('[ (>>\nstream\n) 7 0 R ]')).toBe('[ (>>\nstream\n) 107 0 R ]');
});
