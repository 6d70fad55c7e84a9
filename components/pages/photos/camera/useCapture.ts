import { type RefObject, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { getErrorMessageKey } from '@/components/common/errorMessages';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import type { DraftPhoto } from '@/domain/photos';
import type { ViewfinderHandle } from '@/services/adapters/camera';

import type { PhotoQueue } from '../usePhotoQueue';

interface Capture {
  takePhoto(): void;
  /** True until the camera returns the file, which is before the file is compressed. */
  isCapturing: boolean;
  lastPhoto: DraftPhoto | null;
  /** The latest failure since the shutter was last pressed. */
  errorMessage: string | null;
}

/** Takes photos and hands them to `queue`. Calls `onCapture` after each successful capture. */
export function useCapture(
  viewfinderRef: RefObject<ViewfinderHandle | null>,
  queue: PhotoQueue,
  onCapture: () => void,
): Capture {
  const { t } = useTranslation();
  const { device } = useAdapters();
  const [lastPhoto, setLastPhoto] = useState<DraftPhoto | null>(null);
  const [errorMessage, setErrorMessage] = useState<string | null>(null);

  function showError(message: string): void {
    setErrorMessage(message);
    // The camera covers this toast, which serves when the camera has closed or is about to.
    showToast('error', message);
  }

  async function captureFile(): Promise<string | null> {
    try {
      return (await viewfinderRef.current?.takePhoto()) ?? null;
    } catch (error) {
      console.warn('Cannot take a photo', error);
      showError(t('photos.captureFailed'));
      return null;
    }
  }

  async function storeCapture(capture: Promise<string | null>): Promise<void> {
    try {
      const photo = await queue.enqueuePhoto(capture);
      if (photo) setLastPhoto(photo);
    } catch (error) {
      showError(t(getErrorMessageKey(error)));
    }
  }

  const [takePhoto, isCapturing] = useAsyncAction(async () => {
    setErrorMessage(null);
    device.playHaptic('impact');
    const capture = captureFile();
    void storeCapture(capture);
    if (await capture) onCapture();
  });

  return { takePhoto, isCapturing, lastPhoto, errorMessage };
}
