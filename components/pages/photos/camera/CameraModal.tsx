import { type ReactElement, type ReactNode, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { COLORS, SPACING } from '@/constants/theme';
import type { ViewfinderHandle } from '@/services/adapters/camera';

import { CameraControls } from './CameraControls';
import { useCapture } from './useCapture';
import { FullScreenModal } from '../FullScreenModal';
import { HeaderToggle } from '../HeaderToggle';
import { ModalHeader } from '../ModalHeader';
import { OverlayBanner } from '../OverlayBanner';
import type { PhotoQueue } from '../usePhotoQueue';
import { useViewSize } from '../useViewSize';

// That of the sensor, so that the photo shows what the viewfinder showed.
const VIEWFINDER_ASPECT_RATIO = 3 / 4;

export type CameraAccessoryRenderer = (closeCamera: () => void) => ReactNode;

interface CameraModalProps {
  projectId: string;
  queue: PhotoQueue;
  /** The form's photos, with those in `queue`. */
  photoCount: number;
  maxPhotoCount: number;
  renderAccessory?: CameraAccessoryRenderer;
  onClose(): void;
}

/** Stays open for several shots, and closes by itself at `maxPhotoCount`. */
export function CameraModal({
  projectId,
  queue,
  photoCount,
  maxPhotoCount,
  renderAccessory,
  onClose,
}: CameraModalProps): ReactElement {
  const { t } = useTranslation();
  const { Viewfinder } = useAdapters().camera;
  const viewfinderRef = useRef<ViewfinderHandle>(null);
  const [contentSize, handleContentLayout] = useViewSize();
  const [isReady, setIsReady] = useState(false);
  const [isTorchOn, setIsTorchOn] = useState(false);
  const [isCloseRequested, setIsCloseRequested] = useState(false);
  const requestClose = (): void => setIsCloseRequested(true);

  const isLastShot = photoCount + 1 >= maxPhotoCount;
  const { takePhoto, isCapturing, lastPhoto, errorMessage } = useCapture(
    viewfinderRef,
    queue,
    () => {
      if (isLastShot) requestClose();
    },
  );

  function handleStartError(error: Error): void {
    console.warn('Cannot start the camera', error);
    requestClose();
    showToast('error', t('photos.cameraFailed'));
  }

  // Unmounting the viewfinder would cancel a capture in progress.
  const isClosing = isCloseRequested && !isCapturing;
  const isStoring = queue.pendingCount > 0;
  const accessory = isStoring || lastPhoto ? renderAccessory?.(requestClose) : null;
  const counter = t('photos.counter', { number: photoCount, totalCount: maxPhotoCount });
  // Not `maxWidth`, which Yoga applies only after it has derived the height from the aspect ratio.
  const width = contentSize
    ? Math.min(contentSize.width, contentSize.height * VIEWFINDER_ASPECT_RATIO)
    : '100%';

  return (
    <FullScreenModal isClosing={isClosing} onClosed={onClose} onRequestClose={requestClose}>
      <ModalHeader
        title={photoCount > 0 && maxPhotoCount > 1 ? counter : undefined}
        onClose={requestClose}
      >
        <HeaderToggle
          icon={isTorchOn ? 'flashlight' : 'flashlightOff'}
          label={t('photos.torch')}
          isOn={isTorchOn}
          onChange={setIsTorchOn}
        />
      </ModalHeader>
      <View style={styles.content} onLayout={handleContentLayout}>
        <View style={[styles.viewfinder, { width }]}>
          {!isClosing && (
            <Viewfinder
              ref={viewfinderRef}
              isTorchOn={isTorchOn}
              onReady={() => setIsReady(true)}
              onError={handleStartError}
            />
          )}
        </View>
        {errorMessage ? <OverlayBanner tone="error" icon="error" message={errorMessage} /> : null}
        {accessory ? (
          <View style={[styles.accessory, isCloseRequested && styles.inert]}>{accessory}</View>
        ) : null}
      </View>
      <CameraControls
        projectId={projectId}
        lastPhoto={lastPhoto}
        isStoring={isStoring}
        isShutterDisabled={!isReady || isCapturing || isCloseRequested}
        onShutter={takePhoto}
        onDone={requestClose}
      />
    </FullScreenModal>
  );
}

const styles = StyleSheet.create({
  content: { flex: 1, alignItems: 'center' },
  viewfinder: { aspectRatio: VIEWFINDER_ASPECT_RATIO },
  // Out of the layout, so that nothing moves when it appears. On a short screen it overlaps the
  // viewfinder, which shows through its background.
  accessory: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    paddingVertical: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    backgroundColor: `${COLORS.viewfinder}99`,
  },
  inert: { pointerEvents: 'none' },
});
