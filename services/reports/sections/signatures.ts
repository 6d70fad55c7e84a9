import { translateTerm } from '@/domain/catalogues/reportTerms';
import type { DefectDetails } from '@/domain/defectDetails';
import { findRecord } from '@/domain/projectTables';
import { getReportDate, listSignatories } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import { SIGNATURE_SIZE } from '@/domain/signatures';
import type { Report, Signatory } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { TextBlock } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { describeResult } from './reportResult';
import { wrapResultBox, writeResultBox } from './resultBox';

const COLUMN_COUNT = 2;
const GAP = 16;
export const LABEL_GAP = 4;
const BOX_WIDTH = (CONTENT_WIDTH - GAP) / COLUMN_COUNT;
const BOX_HEIGHT = (BOX_WIDTH * SIGNATURE_SIZE.height) / SIGNATURE_SIZE.width;
// A box and two lines below it, for the time of signing and the mention of a reservation.
const RESERVED_HEIGHT = BOX_HEIGHT + 2 * LABEL_GAP + 2 * TEXT_STYLES.secondary.lineHeight;
const ROW_GAP = 12;

interface BoxRow {
  columns: { signatoryId: string; x: number; label: TextBlock }[];
  labelHeight: number;
  height: number;
}

function measureBoxRow({ layout, report }: ReportContext, signatories: Signatory[]): BoxRow {
  const columns = signatories.map(({ id, role, name, company }, index) => ({
    signatoryId: id,
    x: PAGE_MARGIN + index * (BOX_WIDTH + GAP),
    label: layout.wrapParagraphs(
      [
        ['emphasis', translateTerm(role, report.language)],
        ['body', joinParts([name, company])],
      ],
      BOX_WIDTH,
    ),
  }));
  const labelHeight = Math.max(...columns.map(({ label }) => label.height));
  return { columns, labelHeight, height: labelHeight + RESERVED_HEIGHT };
}

function writeBoxRow(
  { layout }: ReportContext,
  { columns, labelHeight, height }: BoxRow,
): Report['signatureBoxes'] {
  layout.cursorY += ROW_GAP;
  layout.ensureSpace(height);
  const top = layout.cursorY;
  layout.cursorY += height;

  return columns.map(({ signatoryId, x, label }) => {
    const box = { x, y: top + labelHeight + LABEL_GAP, width: BOX_WIDTH, height: BOX_HEIGHT };
    layout.drawBlock(label, { x, y: top });
    layout.canvas.strokeRectangle(box, 'secondaryText');
    return { signatoryId, pageIndex: layout.getPageIndex(), ...box };
  });
}

/** Names the report by its kind, date, version and scope. */
function formatSignedDocument({ tables, project, report, t }: ReportContext): string {
  return joinParts([
    t('reportPdf.signedDocument', {
      title: t(`reportPdf.titles.${report.kind}`),
      date: formatDate(getReportDate(report)),
      version: report.versionNumber,
    }),
    project.name,
    getScopeLabel(tables, report, report.language),
    findRecord(tables.contractor, report.scopeContractorId)?.company,
  ]);
}

/**
 * Writes what is signed and an empty box per signatory, all on one page if one page holds them.
 * Returns the boxes, in points from their page's top left.
 */
export function writeSignatureBoxes(
  context: ReportContext,
  defects: DefectDetails[],
): Report['signatureBoxes'] {
  const { layout, tables, report, t } = context;
  const signedDocument = formatSignedDocument(context);
  const { conclusion, defectCounts, tone } = describeResult(context, defects);
  const summaryBox = wrapResultBox(layout, [
    ['secondary', t('reportPdf.signatureScope')],
    ['body', signedDocument],
    ['emphasis', joinParts([conclusion, defectCounts])],
  ]);
  const rows = splitIntoChunks(listSignatories(tables, report.id), COLUMN_COUNT).map(
    (signatories) => measureBoxRow(context, signatories),
  );
  const totalHeight = rows.reduce((sum, { height }) => sum + ROW_GAP + height, summaryBox.height);

  layout.writeHeading(t('signedPdf.signatures'), totalHeight);
  writeResultBox(layout, summaryBox, tone);
  return layout.writeWithContinuationLabel(
    () => signedDocument,
    () => rows.flatMap((row) => writeBoxRow(context, row)),
  );
}
