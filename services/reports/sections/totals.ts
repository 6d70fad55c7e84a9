import type { DefectDetails } from '@/domain/defectDetails';
import { isOpen } from '@/domain/defects';
import { groupByCfcCode } from '@/domain/reportTotals';
import type { Defect } from '@/types/records';

import { HEADING_HEIGHT } from '../pdf/layout';
import { CONTENT_WIDTH } from '../pdf/styles';
import { type Table, type TableRow, wrapTable, writeTable } from '../pdf/table';
import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';

const CFC_CODE_WIDTH = 52;
const COUNT_WIDTH = 72;

const COUNT_COLUMNS = {
  handover: [
    { name: 'minor', isCounted: ({ severity }: Defect) => severity === 'minor' },
    { name: 'major', isCounted: ({ severity }: Defect) => severity === 'major' },
  ],
  clearance: [
    { name: 'closed', isCounted: (defect: Defect) => !isOpen(defect) },
    { name: 'open', isCounted: isOpen },
  ],
} as const;

export function listTotalRows({ report, t }: ReportContext, defects: DefectDetails[]): TableRow[] {
  function buildRow(
    styleName: Paragraph[0],
    labels: [cfcCode: string, name: string],
    rowDefects: DefectDetails[],
  ): TableRow {
    const counts = COUNT_COLUMNS[report.kind].map(
      ({ isCounted }) => rowDefects.filter(({ defect }) => isCounted(defect)).length,
    );
    const texts = [...labels, ...[...counts, rowDefects.length].map((count) => `${count || '–'}`)];
    return { cells: texts.map((text) => [styleName, text]) };
  }

  const rows: TableRow[] = [];
  for (const { cfcCode, contractorGroups } of groupByCfcCode(defects)) {
    for (const group of contractorGroups) {
      rows.push(buildRow('body', [cfcCode, group.contractor.company], group.defects));
    }
    if (contractorGroups.length > 1) {
      const codeDefects = contractorGroups.flatMap((group) => group.defects);
      rows.push(
        buildRow('emphasis', ['', t('reportPdf.totals.subtotal', { cfcCode })], codeDefects),
      );
    }
  }
  const unassignedDefects = defects.filter(({ contractor }) => !contractor);
  if (unassignedDefects.length > 0) {
    rows.push(buildRow('body', ['', t('defects.unassigned')], unassignedDefects));
  }
  const totalRow = buildRow('emphasis', ['', t('reportPdf.totals.total')], defects);
  return [...rows, { ...totalRow, isShaded: true }];
}

/** Returns `null` without defects. */
export function wrapTotals(context: ReportContext, defects: DefectDetails[]): Table | null {
  if (defects.length === 0) return null;
  const { layout, report, t } = context;
  const countNames = [...COUNT_COLUMNS[report.kind].map(({ name }) => name), 'total' as const];
  const contractorWidth = CONTENT_WIDTH - CFC_CODE_WIDTH - countNames.length * COUNT_WIDTH;
  const columns = [
    { title: t('reportPdf.totals.cfcCode'), width: CFC_CODE_WIDTH },
    { title: t('reportPdf.totals.contractor'), width: contractorWidth },
    ...countNames.map((name) => ({
      title: t(`reportPdf.totals.${name}`),
      width: COUNT_WIDTH,
      isNumeric: true,
    })),
  ];
  return wrapTable(layout, columns, listTotalRows(context, defects));
}

export function measureTotals(totals: Table | null): number {
  return totals ? HEADING_HEIGHT + totals.height : 0;
}

/** Starts a new page unless the whole table fits on the current one. */
export function writeTotals({ layout, t }: ReportContext, totals: Table | null): void {
  if (!totals) return;
  layout.writeHeading(t('reportPdf.totals.title'), totals.height);
  writeTable(layout, totals);
}
