import { formatScale, isUsualScale, parseScale } from './planScale';

/** 10 cm on the sheet, in PDF points. */
const LINE_LENGTH = 283.46;

it.each(['5', '5.00', '5,00', ' 5 ', '5.', '05'])('reads %j as 5 m', (text) => {
  expect(parseScale(text, LINE_LENGTH)).toEqual({ scaleMetresPerUnit: 5 / LINE_LENGTH });
});

it('reads a length without its leading zero', () => {
  expect(parseScale(',5', LINE_LENGTH)).toEqual({ scaleMetresPerUnit: 0.5 / LINE_LENGTH });
});

it.each([
  ['', 'empty'],
  ['  ', 'empty'],
  ['cinq', 'notDecimal'],
  ['5 cm', 'notDecimal'],
  ['1e3', 'notDecimal'],
  ['0x10', 'notDecimal'],
  ['Infinity', 'notDecimal'],
  ['1,000.5', 'notDecimal'],
  ['.', 'notDecimal'],
  ['0', 'notPositive'],
  ['0,00', 'notPositive'],
  ['-5', 'notPositive'],
  ['0.001', 'tooSmall'],
  ['5000', 'tooLarge'],
])('refuses %j as %s', (text, error) => {
  expect(parseScale(text, LINE_LENGTH)).toEqual({ error });
});

it('formats the scale as the ratio that the sheet prints', () => {
  expect(formatScale(5 / LINE_LENGTH)).toBe('≈\u00a01:50');
});

it.each([
  [5, true],
  [50, true],
  [500, false],
  [0.5, false],
])('for %d m on 10 cm, isUsualScale returns %s', (metres, isUsual) => {
  expect(isUsualScale(metres / LINE_LENGTH)).toBe(isUsual);
});
