import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { useOpenPdfDocument } from '@/components/layout/PdfDocumentProvider';
import { getReportTitle } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { exportSignedPdf } from '@/services/redux/thunks/reportSharing';
import type { Report } from '@/types/records';

/** Returns the function that shows the signed PDF of `report`, and whether it is running. */
export function useOpenSignedPdf(report: Report): [() => Promise<void>, boolean] {
  const dispatch = useAppDispatch();
  const language = useLanguage();
  const openPdfDocument = useOpenPdfDocument();
  const title = getReportTitle(report.kind, language);
  const subtitle = getScopeLabel(useProjectTables(report.projectId), report, language);

  return useAsyncAction(async () => {
    const uri = await dispatch(exportSignedPdf(report));
    openPdfDocument({ uri, title, subtitle, isShareable: true });
  });
}
