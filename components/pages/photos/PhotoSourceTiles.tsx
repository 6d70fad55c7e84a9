import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { showErrorToast } from '@/components/common/errorMessages';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import type { TaskRunner } from '@/components/common/usePendingTasks';
import { useSheet } from '@/components/common/useSheet';
import type { DraftPhoto } from '@/domain/photos';

import { AccessDeniedSheet } from './AccessDeniedSheet';
import { type CameraAccessoryRenderer, CameraModal } from './camera/CameraModal';
import { PendingTile, SourceTile } from './SourceTile';
import { useIsLibraryDenied } from './useIsLibraryDenied';
import { usePhotoQueue } from './usePhotoQueue';

interface PhotoSourceTilesProps {
  projectId: string;
  /** How many photos the form can still take. */
  maxCount: number;
  /** How many photos the form has. */
  existingCount?: number;
  tileStyle: StyleProp<ViewStyle>;
  /** Called for each photo as soon as it is stored. */
  onAdd(photos: DraftPhoto[]): void;
  /** Runs each capture, pick and compression, for which saving must wait. */
  runTask: TaskRunner;
  renderCameraAccessory?: CameraAccessoryRenderer;
}

/** A tile per pending photo, the camera tile and the library tile, in the parent's row. */
export function PhotoSourceTiles({
  projectId,
  maxCount,
  existingCount = 0,
  tileStyle,
  onAdd,
  runTask,
  renderCameraAccessory,
}: PhotoSourceTilesProps): ReactElement {
  const { t } = useTranslation();
  const { camera, device, pickers } = useAdapters();
  const queue = usePhotoQueue(projectId, onAdd, runTask);
  const [cameraStatus, setCameraStatus] = useState<'closed' | 'open' | 'denied'>('closed');
  const [isLibraryDenied, setIsLibraryDenied] = useIsLibraryDenied();
  const [cameraDeniedSheet, openCameraDeniedSheet] = useSheet();
  const [libraryDeniedSheet, openLibraryDeniedSheet] = useSheet();
  const [bothDeniedSheet, openBothDeniedSheet] = useSheet();
  const photoCount = existingCount + queue.pendingCount;
  const maxPhotoCount = existingCount + maxCount;
  const remainingCount = maxPhotoCount - photoCount;
  const hasSeveralPhotos = photoCount > 1;

  const [openCamera, isOpeningCamera] = useAsyncAction(async () => {
    if (await camera.requestPermission()) return setCameraStatus('open');
    setCameraStatus('denied');
    if (isLibraryDenied) openBothDeniedSheet();
    else openCameraDeniedSheet();
  });

  async function pickPhotos(): Promise<void> {
    const result = await pickers.pickPhotos(remainingCount);
    if (result.status === 'picked') {
      for (const uri of result.uris) queue.enqueuePhoto(uri).catch(showErrorToast);
      return;
    }
    setIsLibraryDenied(true);
    if (cameraStatus === 'denied') openBothDeniedSheet();
    else openLibraryDeniedSheet();
  }
  // The picker closes before it has copied its files, which it may first have to download.
  const [openLibrary, isPicking] = useAsyncAction(() => runTask(pickPhotos));

  const [openSettings] = useAsyncAction(() => {
    // The user may lift the library's restriction there too.
    setIsLibraryDenied(false);
    return device.openSystemSettings();
  });

  const handlers = { take: openCamera, pick: openLibrary, openSettings };
  const tileProps = {
    isDisabled: isOpeningCamera || isPicking,
    style: [tileStyle, hasSeveralPhotos && styles.narrowTile],
  };

  return (
    <>
      {Array.from({ length: queue.pendingCount }, (_, index) => (
        <PendingTile key={index} style={tileStyle} />
      ))}
      {remainingCount > 0 && (
        <SourceTile
          {...tileProps}
          icon="camera"
          label={t('photos.camera')}
          caption={hasSeveralPhotos ? `${photoCount}/${maxPhotoCount}` : undefined}
          onPress={openCamera}
        />
      )}
      {remainingCount > 0 && !isLibraryDenied && (
        <SourceTile
          {...tileProps}
          icon="image"
          label={t('photos.library')}
          isLoading={isPicking}
          onPress={openLibrary}
        />
      )}
      {cameraStatus === 'open' && (
        <CameraModal
          projectId={projectId}
          queue={queue}
          photoCount={photoCount}
          maxPhotoCount={maxPhotoCount}
          renderAccessory={renderCameraAccessory}
          onClose={() => setCameraStatus('closed')}
        />
      )}
      <AccessDeniedSheet {...cameraDeniedSheet} deniedSource="camera" handlers={handlers} />
      <AccessDeniedSheet {...libraryDeniedSheet} deniedSource="library" handlers={handlers} />
      <AccessDeniedSheet {...bothDeniedSheet} deniedSource="both" handlers={handlers} />
    </>
  );
}

const styles = StyleSheet.create({
  narrowTile: { width: 60 },
});
