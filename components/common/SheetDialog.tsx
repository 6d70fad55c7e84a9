import { type PropsWithChildren, type ReactElement, useEffect, useRef } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, type Text as NativeText, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SPACING } from '@/constants/theme';

import { Banner } from './Banner';
import { DoubleTapGuard } from './DoubleTapGuard';
import { IconButton } from './IconButton';
import { useModalSheetId } from './SheetProvider';
import { Text } from './Text';

export const SHEET_ANIMATION_MS = 250;

interface SheetDialogProps extends PropsWithChildren {
  sheetId: string;
  title: string;
  subtitle?: string;
  isOpen: boolean;
  onClose(): void;
}

/** The title, the close button and the margins of a sheet. */
export function SheetDialog({
  sheetId,
  title,
  subtitle,
  isOpen,
  onClose,
  children,
}: SheetDialogProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const titleRef = useRef<NativeText>(null);
  const modalSheetId = useModalSheetId();
  const isModal = modalSheetId === sheetId;

  useEffect(() => {
    if (!isModal) return;
    // A screen reader cannot focus the title before it has slid into view.
    const timer = setTimeout(() => {
      if (titleRef.current) AccessibilityInfo.sendAccessibilityEvent(titleRef.current, 'focus');
    }, 2 * SHEET_ANIMATION_MS);
    return () => clearTimeout(timer);
  }, [isModal]);

  return (
    <View
      role="dialog"
      aria-label={title}
      aria-hidden={modalSheetId !== undefined && !isModal}
      // A flattened view would receive no escape gesture.
      collapsable={false}
      onAccessibilityEscape={onClose}
      style={[
        styles.content,
        { paddingBottom: insets.bottom + SPACING.lg },
        !isOpen && styles.closingContent,
      ]}
    >
      <View style={styles.header}>
        <View style={styles.titles}>
          <Text ref={titleRef} role="heading" variant="title" numberOfLines={3}>
            {title}
          </Text>
          {subtitle ? (
            <Text color="secondaryText" numberOfLines={3}>
              {subtitle}
            </Text>
          ) : null}
        </View>
        <IconButton icon="close" label={t('common.close')} onPress={onClose} />
      </View>
      {/* The portal puts the content outside the error boundary of its screen. */}
      <ErrorBoundary FallbackComponent={SheetFallback}>{children}</ErrorBoundary>
      <DoubleTapGuard />
    </View>
  );
}

function SheetFallback({ resetErrorBoundary }: FallbackProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Banner
      tone="error"
      icon="error"
      message={t('common.crash.sheet')}
      action={{ label: t('common.retry'), onPress: resetErrorBoundary }}
    />
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACING.md, paddingHorizontal: SPACING.lg },
  // A second tap during the closing animation must not repeat an action.
  closingContent: { pointerEvents: 'none' },
  header: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACING.sm },
  titles: { flex: 1 },
});
