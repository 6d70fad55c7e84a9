import { getPdfFile } from '@/domain/reports';
import { i18n } from '@/locales';
import { buildProvisionalPdf } from '@/services/reports/buildSignedPdf';
import { getReportFileName } from '@/services/reports/fileName';
import { createId } from '@/utils/ids';

import type { AppThunk } from '../store';
import { readPreview } from './reportSigning';
import { createReportSource, type ReportReference, selectReportRecords } from './reportSource';

/**
 * Resolves to the URI of a copy of the signed PDF under a readable name, which the recipient of a
 * share and the print dialog show. Downloads the PDF if necessary.
 */
export function exportSignedPdf(reference: ReportReference): AppThunk<Promise<string>> {
  return async (_, getState, services) => {
    const { tables, report } = selectReportRecords(getState(), reference);
    if (!report.pdfKey) throw new Error(`Report "${report.id}" has no pdfKey`);
    const { fileStore, fileTransfers } = services.getWorkspace();
    const file = getPdfFile(report, report.pdfKey);
    await fileTransfers.ensureLocalFile(file);

    return services.sharedFileCache.prepareFile(
      { kind: 'signed_pdf', key: file.key, fileName: getReportFileName(tables, report) },
      (path) => services.adapters.fileSystem.copyFile(fileStore.getFilePath(file), path),
    );
  };
}

/**
 * Opens the share sheet with the preview and the signatures so far, marked as provisional, unless
 * `signal` is aborted by then.
 */
export function shareProvisionalPdf(reference: ReportReference, signal: AbortSignal): AppThunk {
  return async (_, getState, services) => {
    const { fileSystem, sharing } = services.adapters;
    const source = createReportSource(getState(), services, reference);
    const { tables, report } = source;
    const bytes = await buildProvisionalPdf(source, (await readPreview(services, report)).bytes);

    const prefix = i18n.t('signedReport.provisionalFilePrefix', { lng: report.language });
    const fileName = `${prefix}_${getReportFileName(tables, report)}`;
    const uri = await services.sharedFileCache.prepareFile(
      { kind: 'provisional_pdf', key: createId(), fileName },
      (path) => fileSystem.writeFile(path, bytes),
    );
    if (!signal.aborted) await sharing.shareFile(uri, 'pdf');
  };
}
