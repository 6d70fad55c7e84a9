import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { COLORS } from '@/constants/theme';
import type { PdfPageViewProps } from '@/services/adapters/pdfViews';

/** A `PdfPageView` that is invisible until it reports completion. */
export function PageBitmap({ onLoad, ...props }: PdfPageViewProps): ReactElement {
  const { PdfPageView } = useAdapters().pdfViews;
  const [isLoaded, setIsLoaded] = useState(false);

  function handleLoad(): void {
    setIsLoaded(true);
    onLoad?.();
  }

  return (
    // View flattening would re-parent the native view when the opacity changes.
    <View collapsable={false} style={[styles.page, !isLoaded && styles.hidden]}>
      <PdfPageView {...props} onLoad={handleLoad} />
    </View>
  );
}

const styles = StyleSheet.create({
  // Fills the margins beside a page of other proportions than the view.
  page: { backgroundColor: COLORS.surface },
  hidden: { opacity: 0 },
});
