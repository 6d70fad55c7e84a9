import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { getDisplayedStatus, UNFIXED_CLOSURE_REASONS } from '@/domain/reinspection';
import type { Defect, DefectStatus } from '@/types/records';

import { CONTENT_RIGHT, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { drawStatusDot } from './defectMarker';

const STYLE = TEXT_STYLES.secondary;
const DOT_RADIUS = 3.2;
const TEXT_OFFSET = 14;
const ENTRY_GAP = 14;

/** All four statuses take two lines at most. */
export const MAX_LEGEND_HEIGHT = 2 * STYLE.lineHeight;

/** Names the colours of the markers of `defects`, with their counts. */
export function writePlanLegend({ layout, t }: ReportContext, defects: Defect[]): void {
  let x = PAGE_MARGIN;
  for (const status of Object.keys(DEFECT_STATUS_STYLES) as DefectStatus[]) {
    const displayedStatuses = defects
      .filter((defect) => defect.status === status)
      .map(getDisplayedStatus);
    if (displayedStatuses.length === 0) continue;

    // A defect that is closed without a fix has the colour of a compliant one.
    const names = [status, ...UNFIXED_CLOSURE_REASONS]
      .filter((key) => displayedStatuses.includes(key))
      .map((key) => t(`defects.statuses.${key}`));
    const text = `${names.join(' / ')} (${displayedStatuses.length})`;
    const width = TEXT_OFFSET + layout.canvas.measureText(text, STYLE);
    if (x + width > CONTENT_RIGHT) {
      x = PAGE_MARGIN;
      layout.cursorY += STYLE.lineHeight;
    }
    const dotCenter = { x: x + TEXT_OFFSET / 3, y: layout.cursorY + STYLE.lineHeight / 2 };
    drawStatusDot(layout.canvas, status, dotCenter, DOT_RADIUS);
    layout.canvas.drawText(text, STYLE, { x: x + TEXT_OFFSET, y: layout.cursorY });
    x += width + ENTRY_GAP;
  }
  if (defects.length > 0) layout.cursorY += STYLE.lineHeight;
}
