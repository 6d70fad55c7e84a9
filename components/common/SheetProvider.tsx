import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import {
  createContext,
  type Dispatch,
  type PropsWithChildren,
  type ReactElement,
  type SetStateAction,
  use,
  useEffect,
  useId,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';

import { useIsScreenReaderEnabled } from './useIsScreenReaderEnabled';

const SheetIdsSetterContext = createContext<Dispatch<SetStateAction<string[]>> | null>(null);
const ModalSheetIdContext = createContext<string | undefined>(undefined);

/**
 * Hosts the sheets of one native window, and confines a screen reader to the topmost one. A phone
 * ignores `aria-modal`, so what lies below that sheet has to be hidden.
 */
export function SheetProvider({ children }: PropsWithChildren): ReactElement {
  const isScreenReaderEnabled = useIsScreenReaderEnabled();
  const [openSheetIds, setOpenSheetIds] = useState<string[]>([]);
  return (
    <SheetIdsSetterContext value={isScreenReaderEnabled ? setOpenSheetIds : null}>
      <ModalSheetIdContext value={openSheetIds.at(-1)}>
        <BottomSheetModalProvider>{children}</BottomSheetModalProvider>
      </ModalSheetIdContext>
    </SheetIdsSetterContext>
  );
}

/** Fills its parent, and hides `children` from a screen reader while a sheet is open. */
export function SheetUnderlay({ children }: PropsWithChildren): ReactElement {
  const isCovered = useModalSheetId() !== undefined;
  return (
    <View aria-hidden={isCovered} collapsable={false} style={styles.underlay}>
      {children}
    </View>
  );
}

/** Puts the calling sheet on top of the others while `isOpen`, and returns its id. */
export function useSheetRegistration(isOpen: boolean): string {
  const sheetId = useId();
  const setOpenSheetIds = use(SheetIdsSetterContext);

  useEffect(() => {
    if (!isOpen || !setOpenSheetIds) return;
    setOpenSheetIds((ids) => [...ids, sheetId]);
    return () => setOpenSheetIds((ids) => ids.filter((id) => id !== sheetId));
  }, [isOpen, setOpenSheetIds, sheetId]);

  return sheetId;
}

/** Returns the id of the sheet to which a screen reader is confined, if any. */
export function useModalSheetId(): string | undefined {
  return use(ModalSheetIdContext);
}

const styles = StyleSheet.create({
  underlay: { flex: 1 },
});
