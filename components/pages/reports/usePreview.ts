import { useTranslation } from 'react-i18next';

import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { previewReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

export type PreviewOpener = (onProgress: (fraction: number) => void) => Promise<void>;

/** Returns the function that builds the preview and opens Signing, and whether it is running. */
export function usePreview(report: Report): [PreviewOpener, boolean] {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  return useAsyncAction(async (onProgress) => {
    const { unavailableFileCount, omittedPhotoCount } = await dispatch(
      previewReport(report, onProgress),
    );
    // One toast for both, since a second would replace the first.
    const notices = [
      unavailableFileCount > 0 && t('reports.unavailableFiles', { count: unavailableFileCount }),
      omittedPhotoCount > 0 && t('reports.omittedPhotos', { count: omittedPhotoCount }),
    ].filter(Boolean);
    if (notices.length > 0)
      showToast(unavailableFileCount > 0 ? 'error' : 'info', notices.join(' '));
    if (navigation.isFocused()) {
      navigation.navigate('Signing', { projectId: report.projectId, reportId: report.id });
    }
  });
}
