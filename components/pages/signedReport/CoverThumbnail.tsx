import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import type { FileUriState } from '@/components/common/useFileUri';
import { PageBitmap } from '@/components/pages/plans/rendering/PageBitmap';
import { PreviewFrame } from '@/components/pages/plans/rendering/PreviewFrame';
import { COLORS } from '@/constants/theme';

// The proportions of A4.
const THUMBNAIL_SIZE = { width: 104, height: 147 };

export function CoverThumbnail({ pdfFile }: { pdfFile: FileUriState }): ReactElement {
  const icon = pdfFile.status === 'unavailable' ? 'cloudOff' : 'documentPdf';
  return (
    <PreviewFrame {...THUMBNAIL_SIZE} icon={icon}>
      {pdfFile.status === 'loading' && (
        <ActivityIndicator color={COLORS.primary} style={styles.spinner} />
      )}
      {pdfFile.status === 'ready' && (
        <PageBitmap uri={pdfFile.uri} pageIndex={0} {...THUMBNAIL_SIZE} />
      )}
    </PreviewFrame>
  );
}

const styles = StyleSheet.create({
  spinner: { flex: 1, backgroundColor: COLORS.background },
});
