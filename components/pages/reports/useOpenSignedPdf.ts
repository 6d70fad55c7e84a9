import { useTranslation } from 'react-i18next';

import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { useOpenPdfDocument } from '@/components/layout/PdfDocumentProvider';
import { getScopeLabel } from '@/domain/reportScope';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { exportSignedPdf } from '@/services/redux/thunks/reportSharing';
import type { Report } from '@/types/records';

/** Returns the function that shows the signed PDF of `report`, and whether it is running. */
export function useOpenSignedPdf(report: Report): [() => Promise<void>, boolean] {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const openPdfDocument = useOpenPdfDocument();
  const subtitle = getScopeLabel(useProjectTables(report.projectId), report, useLanguage());

  return useAsyncAction(async () => {
    const uri = await dispatch(exportSignedPdf(report));
    openPdfDocument({ uri, title: t('reports.title'), subtitle, isShareable: true });
  });
}
