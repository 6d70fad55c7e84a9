import { parseCodeInput } from './signInCode';

it.each([
  '123456',
  '123 456',
  '123-456',
  '123456 est votre code de connexion Aplomb',
  'Valable 10 minutes : 123\u00a0456.',
])('finds the code in "%s"', (text) => {
  expect(parseCodeInput(text, '')).toBe('123456');
});

it('replaces earlier digits with a code that is pasted after them', () => {
  expect(parseCodeInput('000000123456', '000000')).toBe('123456');
});

it('keeps the digits of an incomplete code', () => {
  expect(parseCodeInput('12a3', '12')).toBe('123');
});

it('ignores a seventh digit', () => {
  expect(parseCodeInput('1234567', '123456')).toBe('123456');
});
