import { findFilteredContractor } from '@/domain/defectFilters';
import { i18n } from '@/locales';
import { buildDefectListHtml, type DefectListSource } from '@/services/reports/defectListHtml';
import { createFileLoader } from '@/services/reports/fileLoader';
import { buildPdfFileName } from '@/services/reports/fileName';

import type { AppThunk } from '../store';

interface SharingOptions {
  /** Nothing is shared if it aborts before printing starts. */
  signal?: AbortSignal;
  onProgress?(rowCount: number): void;
}

/** Opens the share sheet with a PDF of `source`. Downloads no thumbnail, even when online. */
export function shareDefectList(
  source: DefectListSource,
  { signal, onProgress }: SharingOptions = {},
): AppThunk {
  return async (_dispatch, _getState, services) => {
    const loadLocalFile = createFileLoader(services.getWorkspace(), false);
    const html = await buildDefectListHtml(source, loadLocalFile, onProgress);
    if (signal?.aborted) return;

    const fileName = buildPdfFileName([
      i18n.t('defectList.title', { lng: source.language }),
      source.project.name,
      findFilteredContractor(source.tables, source.filter)?.company,
      source.today,
    ]);
    await services.adapters.sharing.shareHtmlAsPdf(html, fileName);
  };
}
