import { getPdfFile } from '@/domain/reports';
import type { FilePath } from '@/services/adapters/fileSystem';
import { getReportFileName } from '@/services/reports/fileName';

import type { AppThunk } from '../store';
import { type ReportReference, selectReportRecords } from './reportSource';

/**
 * Resolves to the URI of a copy of the signed PDF under a readable name, which the recipient of a
 * share and the print dialog show. Downloads the PDF if necessary.
 */
export function exportSignedPdf(reference: ReportReference): AppThunk<Promise<string>> {
  return async (_, getState, services) => {
    const { tables, report } = selectReportRecords(getState(), reference);
    if (!report.pdfKey) throw new Error(`Report "${report.id}" has no pdfKey`);
    const { fileSystem } = services.adapters;
    const { fileStore, fileTransfers } = services.getWorkspace();
    const file = getPdfFile(report, report.pdfKey);
    const copyPath: FilePath = `cache/reports/${file.key}/${getReportFileName(tables, report)}`;

    // The viewer may still have an earlier copy open, so that one is not overwritten.
    if (!(await fileSystem.hasFile(copyPath))) {
      await fileTransfers.ensureLocalFile(file);
      await fileSystem.writeFile(copyPath, await fileStore.readFile(file));
    }
    return fileSystem.getFileUri(copyPath);
  };
}
