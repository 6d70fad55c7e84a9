import { parseISO } from 'date-fns/parseISO';

import { formatLocalizedDate } from '@/utils/dates';

import { CONTENT_RIGHT, CONTENT_WIDTH, PAGE_MARGIN } from '../pdf/styles';
import type { ReportContext } from '../reportContext';

const MAX_LOGO_WIDTH = 130;
const MAX_LOGO_HEIGHT = 40;
const DATE_LINE_WIDTH = 170;
const GAP = 12;

export function formatDateLine({ report, t }: ReportContext): string {
  if (!report.inspectionDate) return report.inspectionLocation;
  const day = parseISO(report.inspectionDate);
  const pattern = t(day.getDate() === 1 ? 'reportPdf.firstDayPattern' : 'reportPdf.datePattern');
  const date = formatLocalizedDate(day, pattern, report.language);
  const location = report.inspectionLocation;
  return location ? t('reportPdf.dateLine', { location, date }) : date;
}

/** Writes the logo, the site management and the date, centred on one line. */
export async function writeLetterhead(context: ReportContext): Promise<void> {
  const { layout, files, project, t } = context;
  const logo = project.logoKey ? await files.embedPhoto(project.logoKey) : null;
  const logoSize = logo?.scaleToFit(MAX_LOGO_WIDTH, MAX_LOGO_HEIGHT) ?? { width: 0, height: 0 };
  const senderIndent = logo ? logoSize.width + GAP : 0;
  const sender = layout.wrapParagraphs(
    [
      ['sender', project.siteManagementName],
      ['warning', project.logoKey && !logo ? t('reportPdf.unavailable.logo') : ''],
    ],
    CONTENT_WIDTH - senderIndent - GAP - DATE_LINE_WIDTH,
  );
  const dateLine = layout.wrapParagraphs([['secondary', formatDateLine(context)]], DATE_LINE_WIDTH);

  const height = Math.max(logoSize.height, sender.height, dateLine.height);
  const getTop = (item: { height: number }): number => layout.cursorY + (height - item.height) / 2;
  if (logo) layout.canvas.drawImage(logo, { x: PAGE_MARGIN, y: getTop(logoSize), ...logoSize });
  layout.drawBlock(sender, { x: PAGE_MARGIN + senderIndent, y: getTop(sender) });
  layout.drawBlock(dateLine, { x: CONTENT_RIGHT, y: getTop(dateLine) }, 1);
  layout.cursorY += height;
}
