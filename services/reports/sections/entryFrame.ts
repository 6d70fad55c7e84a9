import { formatDefectNumber } from '@/domain/defects';
import type { Defect } from '@/types/records';

import { CONTENT_RIGHT, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { drawDefectMarker, getMarkerSize, MARKER_RADIUS } from './defectMarker';

export const ENTRY_PADDING = 11;
export const ENTRY_GAP = 8;
// A taller entry may continue on the next page.
const MAX_UNBROKEN_HEIGHT = 340;

/** The marker of a long number is wider than its circle. */
function getMarkerWidth(defect: Defect): number {
  const { width, height } = getMarkerSize([defect], MARKER_RADIUS);
  return 2 * MARKER_RADIUS + width - height;
}

/** Returns the horizontal range to the right of the marker of `defect`. */
export function getEntryColumn(defect: Defect): { x: number; width: number } {
  const x = PAGE_MARGIN + getMarkerWidth(defect) + ENTRY_GAP;
  return { x, width: CONTENT_RIGHT - x };
}

/** Writes the marker of `defect`, the content and a rule. `writeContent` advances the cursor. */
export function writeEntryFrame(
  { layout, t }: ReportContext,
  defect: Defect,
  contentHeight: number,
  writeContent: () => void,
): void {
  layout.ensureSpace(Math.min(contentHeight + 2 * ENTRY_PADDING, MAX_UNBROKEN_HEIGHT));
  layout.cursorY += ENTRY_PADDING;
  drawDefectMarker(layout.canvas, defect, {
    x: PAGE_MARGIN + getMarkerWidth(defect) / 2,
    y: layout.cursorY + TEXT_STYLES.label.lineHeight / 2,
  });
  layout.writeWithContinuationLabel(
    () => t('reportPdf.continuedEntry', { number: formatDefectNumber(defect) }),
    writeContent,
  );
  layout.cursorY += ENTRY_PADDING;
  layout.drawRule();
}
