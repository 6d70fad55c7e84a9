import { strToU8, zipSync } from 'fflate';

import type { PickedDocument } from '@/services/adapters/pickers';

const STYLE_INDEXES = { oneDecimal: 1, date: 2 };
const STYLES_XML = `<styleSheet><numFmts><numFmt numFmtId="164" formatCode="0.0"/></numFmts>
  <cellXfs><xf numFmtId="0"/><xf numFmtId="164"/><xf numFmtId="16"/></cellXfs></styleSheet>`;
const RELATIONSHIPS_URI = 'http://schemas.openxmlformats.org/officeDocument/2006/relationships';

/** An array holds the runs of a rich text. */
export type TestCell =
  string | string[] | number | { value: number; format: keyof typeof STYLE_INDEXES };

function buildCellXml(cell: TestCell, address: string): string {
  if (typeof cell === 'number') return `<c r="${address}"><v>${cell}</v></c>`;
  if (typeof cell === 'object' && 'format' in cell) {
    return `<c r="${address}" s="${STYLE_INDEXES[cell.format]}"><v>${cell.value}</v></c>`;
  }
  const text = Array.isArray(cell)
    ? cell.map((run) => `<r><t>${run}</t></r>`).join('')
    : `<t>${cell}</t>`;
  return `<c r="${address}" t="inlineStr"><is>${text}</is></c>`;
}

function buildSheetXml(rows: TestCell[][]): string {
  const rowElements = rows.map((row, rowIndex) => {
    const cells = row.map((cell, columnIndex) =>
      buildCellXml(cell, `${'ABCDEFGH'[columnIndex]}${rowIndex + 1}`),
    );
    return cells.length > 0 ? `<row r="${rowIndex + 1}">${cells.join('')}</row>` : '';
  });
  return `<worksheet><sheetData>${rowElements.join('')}</sheetData></worksheet>`;
}

export function buildWorkbook(rowsBySheetName: Record<string, TestCell[][]>): Uint8Array {
  const entries: Record<string, Uint8Array> = { 'xl/styles.xml': strToU8(STYLES_XML) };
  let sheets = '';
  let relationships = '';
  for (const [index, [name, rows]] of Object.entries(rowsBySheetName).entries()) {
    const target = `worksheets/sheet${index + 1}.xml`;
    entries[`xl/${target}`] = strToU8(buildSheetXml(rows));
    sheets += `<sheet name="${name}" sheetId="${index + 1}" r:id="rId${index}"/>`;
    relationships += `<Relationship Id="rId${index}" Type="${RELATIONSHIPS_URI}/worksheet" Target="${target}"/>`;
  }
  return zipSync({
    ...entries,
    'xl/_rels/workbook.xml.rels': strToU8(`<Relationships>${relationships}</Relationships>`),
    'xl/workbook.xml': strToU8(
      `<workbook xmlns:r="${RELATIONSHIPS_URI}"><sheets>${sheets}</sheets></workbook>`,
    ),
  });
}

/** Text is encoded as UTF-8. */
export function buildPickedFile(content: string | Uint8Array, name = 'list'): PickedDocument {
  const bytes = typeof content === 'string' ? strToU8(content) : content;
  return { uri: `picker://${name}`, name, byteCount: bytes.length, readBytes: async () => bytes };
}
