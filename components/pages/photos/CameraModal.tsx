import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useAdapters } from '@/components/common/adaptersContext';
import { IconButton } from '@/components/common/IconButton';
import { showToast } from '@/components/common/toast';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { COLORS, OPACITY, SPACING } from '@/constants/theme';
import type { ViewfinderHandle } from '@/services/adapters/camera';

interface CameraModalProps {
  onCapture(uri: string): void;
  onClose(): void;
}

export function CameraModal({ onCapture, onClose }: CameraModalProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const { Viewfinder } = useAdapters().camera;
  const viewfinderRef = useRef<ViewfinderHandle>(null);
  const [isReady, setIsReady] = useState(false);

  // The modal covers the toasts, so it closes on a failure.
  function handleError(error: unknown): void {
    console.warn('The camera failed', error);
    onClose();
    showToast('error', t('photos.cameraFailed'));
  }

  const [takePhoto, isCapturing] = useAsyncAction(async () => {
    const uri = await viewfinderRef.current?.takePhoto().catch(handleError);
    if (!uri) return;
    onClose();
    onCapture(uri);
  });
  const isShutterDisabled = !isReady || isCapturing;

  return (
    <Modal
      animationType="fade"
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={onClose}
    >
      <View style={[styles.screen, { paddingTop: insets.top, paddingBottom: insets.bottom }]}>
        <View style={styles.toolbar}>
          <IconButton
            icon="close"
            color="inverseText"
            label={t('common.close')}
            onPress={onClose}
          />
        </View>
        <View style={styles.viewfinder}>
          <Viewfinder ref={viewfinderRef} onReady={() => setIsReady(true)} onError={handleError} />
        </View>
        <Touchable
          aria-label={t('photos.shutter')}
          disabled={isShutterDisabled}
          onPress={() => takePhoto()}
          style={[styles.shutterRing, isShutterDisabled && styles.disabled]}
        >
          <View style={styles.shutter} />
        </Touchable>
      </View>
    </Modal>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, justifyContent: 'space-between', backgroundColor: COLORS.viewfinder },
  toolbar: { padding: SPACING.sm },
  viewfinder: { width: '100%', aspectRatio: 3 / 4, flexShrink: 1 },
  shutterRing: {
    alignSelf: 'center',
    margin: SPACING.xl,
    padding: SPACING.xs,
    borderRadius: 40,
    borderWidth: 4,
    borderColor: COLORS.surface,
  },
  shutter: { width: 60, height: 60, borderRadius: 30, backgroundColor: COLORS.surface },
  disabled: { opacity: OPACITY.disabled },
});
