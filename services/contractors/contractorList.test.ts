import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { unzipSync, zipSync } from 'fflate';

import { buildPickedFile, buildWorkbook, type TestCell } from '@/dev/testing/spreadsheetFactory';

import { readContractorList } from './contractorList';
import { IMPORT_LIMITS, MAX_BYTE_COUNT } from './limits';
import { inflateWorkbook } from './xlsxArchive';

const TITLES = ['CFC', 'Entreprise', 'E-mail', 'Langue', 'Téléphone'];
const HEADER = TITLES.join(';');
const COMPOUND_FILE = Uint8Array.of(0xd0, 0xcf, 0x11, 0xe0);

function readList(content: string | Uint8Array, name?: string) {
  return readContractorList(buildPickedFile(content, name), 'fr');
}

function readCsvLines(...lines: string[]) {
  return readList([HEADER, ...lines].join('\r\n'));
}

function readXlsxRow(...cells: TestCell[]) {
  return readList(buildWorkbook({ Feuil1: [TITLES, cells] }));
}

describe('encodings', () => {
  const company = 'L’Œuvre – cœur à 5 € Sàrl';
  const text = `${HEADER}\n211;${company}`;

  it.each([
    ['UTF-8', Buffer.from(text)],
    ['UTF-8 with a BOM', Buffer.from(`\ufeff${text}`)],
    ['UTF-16', Buffer.from(`\ufeff${text}`, 'utf16le')],
    ['Windows-1252', createSinglebyteEncoder('windows-1252')(text)],
  ])('reads %s', async (_, bytes) => {
    expect((await readList(bytes)).contractors).toMatchObject([{ company }]);
  });

  it.each(
    'Léman Électro étude Frères Côte Sàrl Bâti Maître Noël Goût Cœur L’Atelier d’Or Müller Möbel Fröhlich Brûleur Bär Ölheizung Überbau Società Nicolò'.split(
      ' ',
    ),
  )('refuses a Mac Roman file whose only accent is in %s', async (name) => {
    const bytes = createSinglebyteEncoder('macintosh')(`CFC;Entreprise\r211;${name} SA`);

    await expect(readList(bytes)).rejects.toMatchObject({ reason: 'garbledAccents' });
  });

  it.each([
    'Krešimir Kršić',
    'Vršnik & Držković',
    'ŠABANI & Žarko',
    'Aqua™ SA',
    'SIMÕES & JOÃO',
    '„Bär“ AG',
    '<b> 🔧',
  ])('reads the name %s unchanged', async (name) => {
    expect((await readCsvLines(`211;${name}`)).contractors).toMatchObject([{ company: name }]);
  });
});

describe('layouts', () => {
  it.each([
    ['commas', 'CFC,Entreprise\n232,"Rey, Fils"'],
    ['tabs', 'CFC\tEntreprise\n232\tRey, Fils'],
    ['pipes', 'CFC|Entreprise\n232|Rey, Fils'],
    ['a title with quotes', '"Les Tilleuls" - liste\nCFC;Entreprise\n232;"Rey, Fils"'],
    ['a line break in the header', '"Code\nCFC";"Raison\nsociale"\n232;Rey, Fils'],
    ['a sep= line', 'sep=;\nCFC;Entreprise\n232;Rey, Fils'],
    ['a title', 'Entreprises, par CFC, 2027\n\nCFC;Entreprise\n232;Rey, Fils'],
    ['empty rows and columns', ';;;\n;CFC;;Entreprise\n;;;\n;232;;Rey, Fils\n\n'],
    ['a quoted line break', 'CFC;Entreprise\r\n232;"Rey,\nFils"'],
    ['mixed line ends', 'Liste\nCFC;Entreprise\r\n232;Rey, Fils\r\n'],
    ['another column order', 'ENTREPRISE;cfc\nRey, Fils;232'],
    ['a repeated header', 'CFC;Entreprise\n232;Rey, Fils\nCFC;Entreprise'],
    ['similar titles', 'Libellé CFC;Adresse entreprise;Nom;CFC;Entreprise\na;b;c;232;Rey, Fils'],
  ])('reads a file with %s', async (_, text) => {
    expect(await readList(text)).toMatchObject({
      contractors: [{ cfcCode: '232', company: 'Rey, Fils' }],
      badRows: [],
    });
  });

  it.each([
    'N° CFC;Nom de l’entreprise;Courriel;Tél.;Responsable;Langue',
    'Code CFC;Raison sociale;E-mail de contact;Natel;Personne de contact;Langue de l’entreprise',
    'BKP-Nr.;Unternehmer;E-Mail-Adresse;Telefon;Ansprechpartner;Sprache',
    'Codice CCC;Ditta;Posta elettronica;Telefono;Referente;Lingua',
    'CFC code;Company name;Email;Phone number;Contact name;Language',
    'Trade code;Contractor;Contact email;Phone;Contact;Lang',
    'CFC / BKP;Entreprise / Firma;Mail;Mobile;Nom;Langue / Sprache',
  ])('reads the header %s', async (header) => {
    const { contractors } = await readList(`${header}\n232;Rey;a@rey.ch;026 1;Eva;de`);

    expect(contractors).toEqual([
      {
        cfcCode: '232',
        additionalCfcCodes: [],
        company: 'Rey',
        email: 'a@rey.ch',
        phoneNumber: '026 1',
        contactName: 'Eva',
        language: 'de',
      },
    ]);
  });

  it.each(['"Les Tilleuls" - liste', '"Les Tilleuls', '"Les Tilleuls\nListe";'])(
    'counts the title %j as one line',
    async (title) => {
      expect((await readList(`${title}\n${HEADER}\n;Rey`)).badRows).toMatchObject([
        { lineNumber: 3 },
      ]);
    },
  );

  it('names the columns that it ignores', async () => {
    expect((await readList('CFC;Firma;NPA\n232;Rey;1700')).ignoredTitles).toEqual(['NPA']);
  });
});

describe('group headings', () => {
  function readRow(line: string) {
    return readList(`CFC;Travaux;Entreprise;E-mail\n${line}\n211;;Rey`);
  }

  it.each([
    ['21;Gros œuvre 1', '21'],
    ['21;;GROS OEUVRE 1', '21'],
    ['2;;Gebäude', '2'],
    ['21 Gros œuvre 1', '21 Gros œuvre 1'],
  ])('reads %s as a heading', async (line, expectedCode) => {
    expect(await readRow(line)).toMatchObject({
      headingCodes: [expectedCode],
      contractors: [{ company: 'Rey' }],
      badRows: [],
    });
  });

  it.each(['24;;Chauffage SA', '42;;Jardins;a@jardins.ch', '25;;', '282.4;Faïence;'])(
    'does not read %s as a heading',
    async (line) => {
      expect((await readRow(line)).headingCodes).toEqual([]);
    },
  );
});

describe('rows', () => {
  it.each([
    ['232;Rey;;Allemand', { language: 'de' }],
    ['232;Rey;;D', { language: 'de' }],
    ['232;Rey;;it-CH', { language: 'it' }],
    ['232;Rey;-;', { language: 'fr', email: null }],
    ['232;Rey;;Suisse allemand', { language: 'de' }],
    ['232;Rey;À demander;n/a;(folgt)', { email: null, language: 'fr', phoneNumber: '' }],
    ['232;Rey;mailto:a@rey.ch', { email: 'a@rey.ch' }],
    ['232;Rey;Eva Rey <a@rey.ch>', { email: 'a@rey.ch' }],
    ['232;Rey;"a@rey.ch; b@rey.ch"', { email: 'a@rey.ch' }],
    ['232;Rey;;;260000001', { phoneNumber: '0260000001' }],
    ['"281.0; 281.6";Rey', { cfcCode: '281.0', additionalCfcCodes: ['281.6'] }],
  ])('reads %s', async (line, expectedFields) => {
    expect((await readCsvLines(line)).contractors).toMatchObject([expectedFields]);
  });

  it('merges the rows of one company', async () => {
    const { contractors } = await readCsvLines('232;Rey Sàrl', '236;REY S.A.R.L.;a@rey.ch;de');

    expect(contractors).toMatchObject([
      { company: 'Rey Sàrl', additionalCfcCodes: ['236'], email: 'a@rey.ch', language: 'de' },
    ]);
  });

  it('warns about a second address of one company', async () => {
    const { warnings } = await readCsvLines('232;Rey;a@rey.ch', '236;Rey;b@rey.ch');

    expect(warnings).toMatchObject([{ lineNumber: 3, cause: 'otherEmail', value: 'b@rey.ch' }]);
  });

  it.each([
    ['missingCompany', '232;'],
    ['missingCode', ';Rey'],
    ['invalidCode', 'peinture;Rey'],
    ['dateCode', '28.01.2027;Rey'],
    ['dateCode', '28. Jan;Rey'],
    ['dateCode', 'janv.28;Rey'],
    ['tooManyCodes', `${Array.from({ length: 52 }, (_, index) => 200 + index).join(' ')};Rey`],
    ['invalidEmail', '232;Rey;info@rey'],
    ['invalidEmail', '232;Rey;info.rey.ch'],
    ['unknownLanguage', '232;Rey;;Suisse'],
    ['unknownLanguage', '232;Rey;;portugais'],
    ['lostAccent', '232;LÃ©man SA'],
    ['lostAccent', '232;Rey SÃ\u00a0rl'],
    ['lostAccent', '232;Petrovi? SA'],
    ['tooLong', `232;${'a'.repeat(256)}`],
  ])('skips a row with the cause %s and names its line', async (cause, line) => {
    expect(await readCsvLines('', line, '254;Jorat')).toMatchObject({
      badRows: [{ lineNumber: 3, cause }],
      contractors: [{ company: 'Jorat' }],
    });
  });
});

describe('workbooks', () => {
  it.each<[TestCell, string]>([
    [232, '232'],
    [281.6000000000001, '281.6'],
    [{ value: 281, format: 'oneDecimal' }, '281.0'],
    [{ value: 232, format: 'oneDecimal' }, '232'],
  ])('reads the number %j as the code %s', async (cell, cfcCode) => {
    expect(await readXlsxRow(cell, 'Rey')).toMatchObject({
      contractors: [{ cfcCode }],
      warnings: [],
    });
  });

  it('warns that the unformatted number 281 may have been 281.0', async () => {
    expect(await readXlsxRow(281, 'Rey')).toMatchObject({
      contractors: [{ cfcCode: '281' }],
      warnings: [{ lineNumber: 2, cause: 'ambiguousCode' }],
    });
  });

  it('skips a name that Excel garbled when it opened a Mac CSV', async () => {
    expect((await readXlsxRow('232', 'LŽman SA')).badRows).toMatchObject([{ cause: 'lostAccent' }]);
  });

  it('names the second row of a merged cell, which the library reads as empty', async () => {
    const workbook = buildWorkbook({ Feuil1: [TITLES, ['281.6', 'Rey'], ['282.4']] });

    expect(await readList(workbook)).toMatchObject({
      contractors: [{ company: 'Rey', additionalCfcCodes: [] }],
      badRows: [{ lineNumber: 3, cause: 'missingCompany' }],
    });
  });

  it('joins the runs of a rich text', async () => {
    const { contractors } = await readXlsxRow('232', ['Rey', ' Sàrl']);

    expect(contractors).toMatchObject([{ company: 'Rey Sàrl' }]);
  });

  it('reads every sheet that has a header', async () => {
    const workbook = buildWorkbook({
      Couverture: [['Résidence']],
      A: [TITLES, ['211', 'Rey']],
      B: [TITLES, ['254', 'Jorat']],
    });

    expect((await readList(workbook)).contractors).toHaveLength(2);
  });

  it('names the sheet and the line of a code that became a date', async () => {
    const workbook = buildWorkbook({
      Couverture: [],
      Liste: [[], TITLES, [], [{ value: 46415, format: 'date' }, 'Rey']],
    });

    expect((await readList(workbook)).badRows).toMatchObject([
      { sheetName: 'Liste', lineNumber: 4, cause: 'dateCode' },
    ]);
  });

  it('leaves no compressed entry for which the library would start a Web Worker', () => {
    const workbook = inflateWorkbook(buildWorkbook({ Feuil1: [TITLES] }));

    expect(unzipSync(workbook, { filter: ({ compression }) => compression !== 0 })).toEqual({});
  });
});

describe('refusals', () => {
  it.each<[string, string, () => string | Uint8Array]>([
    ['legacyExcel', 'a.xls', () => COMPOUND_FILE],
    ['encrypted', 'a.xlsx', () => COMPOUND_FILE],
    ['pdf', 'a.csv', () => '%PDF-1.7'],
    ['unsupported', 'a.jpg', () => Uint8Array.of(0xff, 0xd8, 0xff, 0xe0, 0)],
    ['unsupported', 'a.ods', () => zipSync({ 'content.xml': new Uint8Array(1) })],
    ['damaged', 'a.xlsx', () => buildWorkbook({ A: [TITLES] }).subarray(0, 200)],
    ['empty', 'a.csv', () => ''],
    ['empty', 'a.xlsx', () => buildWorkbook({ A: [] })],
    ['noHeader', 'a.csv', () => '232;Rey'],
    ['noRows', 'a.csv', () => HEADER],
    ['unbalancedQuote', 'a.csv', () => `${HEADER}\n232;"Rey\n254;Jorat`],
    ['tooManyRows', 'a.csv', () => HEADER + '\n232;Rey'.repeat(IMPORT_LIMITS.maxRowCount + 1)],
    ['tooLarge', 'a.csv', () => new Uint8Array(MAX_BYTE_COUNT + 1)],
    ['distantCell', 'a.xlsx', () => buildWorkbook({ A: [...Array(10_000).fill([]), ['x']] })],
    [
      'contentTooLarge',
      'a.xlsx',
      () => zipSync({ 'xl/workbook.xml': new Uint8Array(MAX_BYTE_COUNT + 1) }),
    ],
  ])('gives the reason %s for %s', async (reason, name, buildContent) => {
    await expect(readList(buildContent(), name)).rejects.toMatchObject({ reason });
  });
});
