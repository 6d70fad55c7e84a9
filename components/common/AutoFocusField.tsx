import { useBottomSheet } from '@gorhom/bottom-sheet';
import { type ReactElement, useState } from 'react';
import { useAnimatedReaction } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { TextField, type TextFieldProps } from './TextField';

/** A sheet's field that takes the focus once the sheet is open, and not while it is off-screen. */
export function AutoFocusField(props: TextFieldProps): ReactElement {
  const { animatedIndex } = useBottomSheet();
  const [hasSheetOpened, setHasSheetOpened] = useState(false);
  useAnimatedReaction(
    () => animatedIndex.get() >= 0,
    (isOpen) => {
      if (isOpen) scheduleOnRN(setHasSheetOpened, true);
    },
  );
  // `autoFocus` applies only on mount.
  return <TextField key={String(hasSheetOpened)} {...props} autoFocus={hasSheetOpened} />;
}
