import { readFileSync } from 'node:fs';

import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';

import { getSamplePath } from '@/dev/testing/samples';
import { buildPickedFile, buildWorkbook } from '@/dev/testing/spreadsheetFactory';

import { readContractorList } from './contractorList';

const text = readFileSync(getSamplePath('contractors.csv'), 'utf8');
const rows = text.split(/\r?\n/).map((line) => line.split(';'));

function readList(content: string | Uint8Array) {
  return readContractorList(buildPickedFile(content), 'en');
}

it('reads the sample', async () => {
  const { contractors } = await readList(text);

  expect(
    contractors.map(({ cfcCode, company, email, language }) => [cfcCode, company, email, language]),
  ).toEqual([
    ['232', 'Elektro Saane AG', 'info@elektro-saane.example', 'de'],
    ['254', 'Sanitaires du Jorat SA', 'bureau@jorat.example', 'fr'],
    ['281.0', "Chapes de l'Aubonne SA", null, 'fr'],
    ['281.6', 'Carrelages de la Côte Sàrl', 'contact@carrelages.example', 'fr'],
    ['281.7', 'Parchetti Ceresio SA', 'ufficio@ceresio.example', 'it'],
    ['285.1', 'Peinture du Léman SA', 'info@peinture.example', 'fr'],
  ]);
});

it.each([
  ['commas', text.replaceAll(';', ',')],
  ['a sep= line', `sep=;\n${text}`],
  ['a title', `Résidence du Lac, liste des entreprises\n\n${text}`],
  ['empty rows', text.replace(/\r?\n/g, '\r\n;;;;\r\n\r\n')],
  [
    'upper-case titles and languages',
    text.replace(/^CFC.*|;\w\w$/gm, (part) => part.toUpperCase()),
  ],
  ['reversed columns', rows.map((row) => [...row].reverse().join(';')).join('\n')],
  ['a BOM', `\ufeff${text}`],
  ['Windows-1252', createSinglebyteEncoder('windows-1252')(text)],
  ['UTF-16 and tabs', Buffer.from(`\ufeff${text.replaceAll(';', '\t')}`, 'utf16le')],
  ['the XLSX format', buildWorkbook({ Entreprises: rows })],
])('reads the sample the same with %s', async (_, content) => {
  expect(await readList(content)).toEqual(await readList(text));
});

it('refuses the sample in Mac Roman', async () => {
  await expect(readList(createSinglebyteEncoder('macintosh')(text))).rejects.toMatchObject({
    reason: 'garbledAccents',
  });
});
