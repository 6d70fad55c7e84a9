import { wrapText } from './wrapText';

const countCharacters = (text: string) => Array.from(text).length;

it.each([
  ['breaks between words', 'one two three', ['one two', 'three']],
  ['breaks inside a word that is wider than a line', 'abcdefghij', ['abcdefg', 'hij']],
  ['keeps a no-break space', 'wall n°\u00A012', ['wall', 'n°\u00A012']],
  ['keeps a surrogate pair whole', 'abcdef🔥🔥', ['abcdef🔥', '🔥']],
  ['gives no line for blank text', ' ', []],
])('%s', (_, text, expectedLines) => {
  expect(wrapText(text, 7, countCharacters)).toEqual(expectedLines);
});
