import { arrayAsString, concatTransformationMatrix, typedArrayFor } from 'pdf-lib/cjs';

import { COLORS } from '@/constants/theme';
import type { PlanRegion } from '@/domain/planViewport';
import { parseHexColor } from '@/utils/colors';
import type { Size } from '@/utils/size';

import { PLAN_FORM_NAME, PLAN_REFS } from './planFormat';

const MAX_TRAILER_BYTES = 200;
const TRAILER_PATTERN = /trailer\s+<<\s+\/Size (\d+)[^>]*>>\s+startxref\s+(\d+)\s+%%EOF$/;

/** What an incremental update must know about the file that it extends. */
export interface PlanTrailer {
  byteCount: number;
  objectCount: number;
  xrefOffset: number;
}

export function readPlanTrailer(planBytes: Uint8Array): PlanTrailer {
  const match = TRAILER_PATTERN.exec(arrayAsString(planBytes.subarray(-MAX_TRAILER_BYTES)));
  if (!match) throw new Error('planBytes does not end with the trailer of a plan file');
  return {
    byteCount: planBytes.length,
    objectCount: Number(match[1]),
    xrefOffset: Number(match[2]),
  };
}

function buildRegionContent(page: Size, { scale, x, y, width, height }: PlanRegion): string {
  const pageBottom = height - y - page.height * scale;
  return [
    // The native bitmap is opaque, so the region paints the viewer's background around the page.
    `q ${parseHexColor(COLORS.divider).join(' ')} rg 0 0 ${width} ${height} re f Q`,
    concatTransformationMatrix(scale, 0, 0, scale, x, pageBottom),
    `q 1 g 0 0 ${page.width} ${page.height} re f Q`,
    `/${PLAN_FORM_NAME} Do`,
  ].join('\n');
}

function formatXrefEntry(offset: number): string {
  return `${String(offset).padStart(10, '0')} 00000 n \n`;
}

/**
 * Returns the PDF incremental update that replaces a plan's page with `region`, whose `width` and
 * `height` are whole pixels.
 */
export function buildRegionUpdate(
  trailer: PlanTrailer,
  pageSize: Size,
  region: PlanRegion,
): Uint8Array {
  const { catalog, pageTree, page, pageContent, form } = PLAN_REFS;
  const content = buildRegionContent(pageSize, region);
  const separator = '\n';
  const pageObject =
    `${page.objectNumber} 0 obj\n<< /Type /Page /Parent ${pageTree} /Contents ${pageContent} ` +
    `/MediaBox [0 0 ${region.width} ${region.height}] ` +
    `/Resources << /XObject << /${PLAN_FORM_NAME} ${form} >> >> >>\nendobj\n`;
  const contentObject =
    `${pageContent.objectNumber} 0 obj\n<< /Length ${content.length} >>\n` +
    `stream\n${content}\nendstream\nendobj\n`;

  const pageOffset = trailer.byteCount + separator.length;
  const contentOffset = pageOffset + pageObject.length;
  const xrefOffset = contentOffset + contentObject.length;
  const xrefSection =
    'xref\n0 1\n0000000000 65535 f \n' +
    `${page.objectNumber} 1\n${formatXrefEntry(pageOffset)}` +
    `${pageContent.objectNumber} 1\n${formatXrefEntry(contentOffset)}` +
    `trailer\n<< /Size ${trailer.objectCount} /Root ${catalog} /Prev ${trailer.xrefOffset} >>\n` +
    `startxref\n${xrefOffset}\n%%EOF\n`;

  return typedArrayFor(separator + pageObject + contentObject + xrefSection);
}
