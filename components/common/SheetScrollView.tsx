import { BottomSheetScrollView, type BottomSheetScrollViewMethods } from '@gorhom/bottom-sheet';
import { type PropsWithChildren, type ReactElement, useRef } from 'react';
import { TextInput, View } from 'react-native';

import { SIZES, SPACING } from '@/constants/theme';

// Room for the button that follows a field.
const FIELD_BOTTOM_MARGIN = SIZES.button + 2 * SPACING.lg;

/** Keeps the focused field in view when the keyboard shrinks a tall sheet. */
export function SheetScrollView({ children }: PropsWithChildren): ReactElement {
  const scrollViewRef = useRef<BottomSheetScrollViewMethods>(null);
  const contentRef = useRef<View>(null);

  function scrollToFocusedField(viewportHeight: number): void {
    if (!contentRef.current) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(
      contentRef.current,
      (_x, y, _width, height) => {
        const offset = y + height + FIELD_BOTTOM_MARGIN - viewportHeight;
        if (offset > 0) scrollViewRef.current?.scrollTo({ y: offset, animated: false });
      },
    );
  }

  return (
    <BottomSheetScrollView
      ref={scrollViewRef}
      keyboardShouldPersistTaps="handled"
      onLayout={({ nativeEvent }) => scrollToFocusedField(nativeEvent.layout.height)}
    >
      <View ref={contentRef} collapsable={false}>
        {children}
      </View>
    </BottomSheetScrollView>
  );
}
