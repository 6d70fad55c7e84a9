import { isConfirmed } from '@/domain/changes';
import type { DefectDetails } from '@/domain/defectDetails';
import { describeFilter } from '@/domain/defectFilterOptions';
import type { DefectFilter } from '@/domain/defectFilters';
import { i18n } from '@/locales';
import type { Language, Project, ProjectTables } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';
import { yieldToEventLoop } from '@/utils/concurrency';
import { formatDate } from '@/utils/dates';
import { escapeHtml } from '@/utils/html';
import { joinParts } from '@/utils/text';

import { DEFECT_LIST_CSS } from './defectListStyles';
import {
  createTableContext,
  renderDefectRow,
  renderHeaderRow,
  renderParagraph,
  type TableContext,
} from './defectListTable';
import { loadThumbnails } from './defectListThumbnails';
import type { FileLoader } from './embeddedFiles';

const ROW_COUNT_PER_YIELD = 50;

export interface DefectListSource {
  project: Project;
  tables: ProjectTables;
  /** The result of `filter` and `query`, in the order to print. */
  defects: DefectDetails[];
  filter: DefectFilter;
  query: string;
  language: Language;
  /** An ISO date. */
  today: string;
}

function renderSummary(
  { tables, defects, filter, query }: DefectListSource,
  { language, thumbnails }: TableContext,
): string {
  const t = i18n.getFixedT(language);
  const criteria = describeFilter(tables, filter, query, language);
  const hasProvisionalNumber = defects.some(({ defect }) => !isConfirmed(defect));
  return [
    renderParagraph(t('plans.defectCount', { count: defects.length }), 'count'),
    renderParagraph(joinParts(criteria) || t('defectList.pdf.noFilter')),
    renderParagraph(!thumbnails && t('defectList.pdf.omittedPhotos'), 'secondary'),
    renderParagraph(hasProvisionalNumber && t('defects.provisionalNumber'), 'secondary'),
  ].join('');
}

/** Resolves to a page that references no other file or host. */
export async function buildDefectListHtml(
  source: DefectListSource,
  loadFile: FileLoader,
  onProgress?: (rowCount: number) => void,
): Promise<string> {
  const { project, defects, language, today } = source;
  const t = i18n.getFixedT(language);
  const context = createTableContext(language, today, await loadThumbnails(defects, loadFile));

  const rows: string[] = [];
  for (const chunk of splitIntoChunks(defects, ROW_COUNT_PER_YIELD)) {
    rows.push(...chunk.map((details) => renderDefectRow(details, context)));
    onProgress?.(rows.length);
    await yieldToEventLoop();
  }

  const title = t('defectList.title');
  return `<!DOCTYPE html>
<html lang="${language}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${escapeHtml(joinParts([title, project.name]))}</title>
<style>${DEFECT_LIST_CSS}</style>
</head>
<body>
<header>
${renderParagraph(project.siteManagementName, 'title')}
${renderParagraph(t('defectList.pdf.date', { date: formatDate(today) }), 'date secondary')}
</header>
<h1>${escapeHtml(title)}</h1>
${renderParagraph(joinParts([project.name, project.addressLine]), 'project')}
<div class="summary">${renderSummary(source, context)}</div>
<table>
<thead>${renderHeaderRow(context)}</thead>
<tbody>${rows.join('\n')}</tbody>
</table>
</body>
</html>`;
}
