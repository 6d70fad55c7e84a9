import { type PropsWithChildren, type ReactElement, useRef } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { SPACING } from '@/constants/theme';

/** One row that scrolls across the screen's margins, and shows its end whenever it grows. */
export function TileRow({ children }: PropsWithChildren): ReactElement {
  const scrollViewRef = useRef<ScrollView>(null);
  const contentWidthRef = useRef(0);

  function handleContentSizeChange(width: number): void {
    if (width > contentWidthRef.current) scrollViewRef.current?.scrollToEnd({ animated: false });
    contentWidthRef.current = width;
  }

  return (
    <ScrollView
      ref={scrollViewRef}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      onContentSizeChange={handleContentSizeChange}
      style={styles.row}
      contentContainerStyle={styles.content}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  row: { marginHorizontal: -SPACING.lg },
  content: { gap: SPACING.sm, paddingHorizontal: SPACING.lg },
});
