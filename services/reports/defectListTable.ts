import { weakMapMemoize } from '@reduxjs/toolkit';
import type { ParseKeys } from 'i18next';

import type { DefectDetails } from '@/domain/defectDetails';
import { formatDefectNumber, hasOpenDispute, isOpen, isOverdue } from '@/domain/defects';
import {
  getAssigneeLabel,
  getDefectTitle,
  getFloorLabel,
  getRoomName,
  getUnitLabel,
} from '@/domain/labels';
import { getMarkupStrokeWidth, sanitizeMarkup } from '@/domain/photoMarkup';
import { getDisplayedStatus, isClosedWithoutFix } from '@/domain/reinspection';
import { i18n } from '@/locales';
import type { Language, Photo } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { encodeDataUri, escapeHtml } from '@/utils/html';
import { joinParts } from '@/utils/text';

import { findListedPhoto, type Thumbnails } from './defectListThumbnails';

const COLUMNS = ['number', 'photo', 'defect', 'location', 'status'] as const;

type Column = (typeof COLUMNS)[number];

export interface TableContext {
  language: Language;
  /** Translates into `language`. */
  getLabel(key: ParseKeys): string;
  /** `dueDate` is an ISO date. */
  getDueDateText(dueDate: string): string;
  /** An ISO date. */
  today: string;
  /** `null` omits the photo column. */
  thumbnails: Thumbnails | null;
}

/** The rows repeat a few texts, whose translation would take most of the time of a long list. */
export function createTableContext(
  language: Language,
  today: string,
  thumbnails: Thumbnails | null,
): TableContext {
  const t = i18n.getFixedT(language);
  return {
    language,
    getLabel: weakMapMemoize((key: ParseKeys) => t(key)),
    getDueDateText: weakMapMemoize((dueDate: string) =>
      t('defectList.pdf.dueDate', { date: formatDate(dueDate) }),
    ),
    today,
    thumbnails,
  };
}

/** Returns the HTML blocks of one cell. */
type CellRenderer = (details: DefectDetails, context: TableContext) => string[];

/** Escapes `text`. Returns an empty string when there is none. */
export function renderParagraph(text: string | false | null | undefined, className = ''): string {
  return text ? `<p class="${className}">${escapeHtml(text)}</p>` : '';
}

function renderMarkup(photo: Photo): string {
  const path = sanitizeMarkup(photo.markupSvgPath);
  if (!path) return '';
  return `<svg viewBox="0 0 ${photo.width} ${photo.height}"><path d="${path}" stroke-width="${getMarkupStrokeWidth(photo)}"/></svg>`;
}

function renderThumbnail(details: DefectDetails, { getLabel, thumbnails }: TableContext): string {
  const photo = findListedPhoto(details);
  const bytes = photo && thumbnails?.get(photo.id);
  const content = bytes
    ? `<img alt="" src="${encodeDataUri(bytes, 'image/jpeg')}">${renderMarkup(photo)}`
    : renderParagraph(getLabel('defectList.pdf.unavailablePhoto'), 'secondary');
  return `<div class="thumbnail">${content}</div>`;
}

// Each cell is readable without its column header, which iOS prints on the first page only.
const CELL_RENDERERS: Record<Column, CellRenderer> = {
  number: ({ defect }) => [
    `<div class="marker">${renderParagraph(formatDefectNumber(defect))}</div>`,
  ],
  photo: (details, context) => [renderThumbnail(details, context)],
  defect: ({ defect, contractor }, { getLabel, language }) => [
    renderParagraph(getDefectTitle(defect, language), 'title'),
    renderParagraph(defect.description),
    renderParagraph(getAssigneeLabel(contractor, language), 'contractor'),
    renderParagraph(
      joinParts([
        getLabel(`reportPdf.severities.${defect.severity}`),
        getLabel(`reportPdf.priorities.${defect.priority}`),
      ]),
      defect.severity === 'major' ? 'alert' : 'secondary',
    ),
    renderParagraph(isClosedWithoutFix(defect) && defect.reinspectionNote, 'emphasis'),
  ],
  location: ({ floor, unit, room }, { language }) => [
    renderParagraph(unit && getUnitLabel(unit, language), 'emphasis'),
    renderParagraph(room && getRoomName(room, language)),
    renderParagraph(floor && getFloorLabel(floor, language), 'secondary'),
  ],
  status: ({ defect }, { getLabel, getDueDateText, today }) => [
    renderParagraph(getLabel(`defects.statuses.${getDisplayedStatus(defect)}`), 'status'),
    renderParagraph(isOpen(defect) && defect.dueDate && getDueDateText(defect.dueDate)),
    renderParagraph(isOverdue(defect, today) && getLabel('defectList.pdf.overdue'), 'alert'),
    renderParagraph(hasOpenDispute(defect) && getLabel('defectList.pdf.disputed'), 'emphasis'),
  ],
};

function listColumns({ thumbnails }: TableContext): Column[] {
  return COLUMNS.filter((column) => column !== 'photo' || thumbnails !== null);
}

export function renderHeaderRow(context: TableContext): string {
  const cells = listColumns(context).map(
    (column) =>
      `<th class="${column}-column">${escapeHtml(context.getLabel(`defectList.pdf.columns.${column}`))}</th>`,
  );
  return `<tr>${cells.join('')}</tr>`;
}

export function renderDefectRow(details: DefectDetails, context: TableContext): string {
  const cells = listColumns(context).map(
    (column) =>
      `<td class="${column}-column">${CELL_RENDERERS[column](details, context).join('')}</td>`,
  );
  return `<tr class="${details.defect.status}">${cells.join('')}</tr>`;
}
