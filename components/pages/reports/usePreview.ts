import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { previewReport } from '@/services/redux/thunks/reportSigning';
import type { Report } from '@/types/records';

export type PreviewOpener = (onProgress: (fraction: number) => void) => Promise<void>;

/** Returns the function that builds the preview and opens Signing, and whether it is running. */
export function usePreview(report: Report): [PreviewOpener, boolean] {
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  return useAsyncAction(async (onProgress) => {
    await dispatch(previewReport(report, onProgress));
    if (navigation.isFocused()) {
      navigation.navigate('Signing', { projectId: report.projectId, reportId: report.id });
    }
  });
}
