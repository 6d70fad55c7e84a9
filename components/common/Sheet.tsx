import {
  BottomSheetBackdrop,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
  type BottomSheetFooterProps,
  BottomSheetModal,
} from '@gorhom/bottom-sheet';
import {
  createContext,
  type FC,
  memo,
  type PropsWithChildren,
  type ReactElement,
  use,
  useEffect,
  useRef,
} from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { Easing } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { COLORS, RADII, SPACING } from '@/constants/theme';

import { useOverlay } from './overlays';
import { SHEET_ANIMATION_MS, SheetDialog } from './SheetDialog';
import { useSheetRegistration } from './SheetProvider';
import { SheetScrollView } from './SheetScrollView';
import { useToastsAboveSheet } from './toast';
import { useCloseOnBack } from './useCloseOnBack';

// The default on iOS is a spring, whose backdrop blocks the screen until it has settled.
const ANIMATION_CONFIGS = { duration: SHEET_ANIMATION_MS, easing: Easing.out(Easing.cubic) };

const SheetContext = createContext(false);

export function useIsInSheet(): boolean {
  return use(SheetContext);
}

export interface SheetState {
  isOpen: boolean;
  onClose(): void;
}

interface SheetProps extends SheetState, PropsWithChildren {
  title: string;
  subtitle?: string;
  /** Set to false when the content has a pan gesture of its own. */
  isContentDraggable?: boolean;
  /** A change remounts the content, scrolled to its top. */
  contentKey?: string;
  /** Pinned above the content's end. A new component identity remounts it. */
  footerComponent?: FC<BottomSheetFooterProps>;
}

function SheetModal({
  isOpen,
  onClose,
  title,
  subtitle,
  isContentDraggable = true,
  contentKey,
  footerComponent,
  children,
}: SheetProps): ReactElement {
  const insets = useSafeAreaInsets();
  const modalRef = useRef<BottomSheetModal>(null);
  const isPresentedRef = useRef(false);
  const sheetId = useSheetRegistration(isOpen);

  useEffect(() => {
    if (isOpen) {
      Keyboard.dismiss();
      isPresentedRef.current = true;
      modalRef.current?.present();
    } else if (isPresentedRef.current) {
      Keyboard.dismiss();
      modalRef.current?.dismiss();
    }
  }, [isOpen]);

  useCloseOnBack(isOpen, onClose);
  useOverlay(isOpen);
  useToastsAboveSheet(isOpen);

  function handleDismiss(): void {
    isPresentedRef.current = false;
    onClose();
  }

  return (
    <BottomSheetModal
      ref={modalRef}
      // The default merges the whole sheet into one element for VoiceOver.
      accessible={false}
      accessibilityRole="none"
      accessibilityLabel={null}
      stackBehavior="push"
      animationConfigs={ANIMATION_CONFIGS}
      topInset={insets.top + SPACING.xl}
      keyboardBlurBehavior="restore"
      enableContentPanningGesture={isContentDraggable}
      backdropComponent={Backdrop}
      backgroundComponent={Background}
      handleComponent={Handle}
      footerComponent={footerComponent}
      onDismiss={handleDismiss}
    >
      <SheetScrollView key={contentKey}>
        <SheetDialog
          sheetId={sheetId}
          title={title}
          subtitle={subtitle}
          isOpen={isOpen}
          onClose={onClose}
        >
          <SheetContext value>{children}</SheetContext>
        </SheetDialog>
      </SheetScrollView>
    </BottomSheetModal>
  );
}

/**
 * A bottom sheet. Its children are mounted only while it shows, in a portal at the app's root:
 * they reach the store and the adapters, but not the screen's route.
 */
export const Sheet = memo(
  SheetModal,
  // A render at the end of the closing animation makes BottomSheetModal add its portal again, and
  // that copy can no longer be dismissed.
  (previousProps, nextProps) => !previousProps.isOpen && !nextProps.isOpen,
);

// The library's own backdrop, background and handle announce themselves in English.
function Backdrop(props: BottomSheetBackdropProps): ReactElement {
  const { t } = useTranslation();
  return (
    <BottomSheetBackdrop
      {...props}
      accessible={false}
      accessibilityRole="none"
      accessibilityLabel={null}
      // An empty hint would be replaced with the default.
      accessibilityHint={t('common.close')}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      opacity={0.4}
    />
  );
}

function Background({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View style={[style, styles.background]} />;
}

function Handle(): ReactElement {
  return <View style={styles.handle} />;
}

const styles = StyleSheet.create({
  background: {
    pointerEvents: 'none',
    borderTopLeftRadius: RADII.sheet,
    borderTopRightRadius: RADII.sheet,
    backgroundColor: COLORS.surface,
  },
  handle: {
    alignSelf: 'center',
    width: 32,
    height: 4,
    marginVertical: 10,
    borderRadius: 2,
    backgroundColor: COLORS.outline,
  },
});
