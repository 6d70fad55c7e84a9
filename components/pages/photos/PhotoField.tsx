import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { FieldError } from '@/components/common/FieldFrame';
import { Text } from '@/components/common/Text';
import type { TaskRunner } from '@/components/common/usePendingTasks';
import { useRunOnUnmount } from '@/components/common/useRunOnUnmount';
import { SPACING } from '@/constants/theme';
import { type DraftPhoto, MAX_PHOTO_COUNT } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { discardDraftPhotos } from '@/services/redux/thunks/files';

import type { CameraAccessoryRenderer } from './camera/CameraModal';
import { MarkupEditor } from './markup/MarkupEditor';
import { PhotoSourceTiles } from './PhotoSourceTiles';
import { PhotoTile } from './PhotoTile';
import { PhotoViewer } from './PhotoViewer';
import { TileRow } from './TileRow';

interface PhotoFieldProps {
  projectId: string;
  /** May include saved photos, whose files are kept when they are removed. */
  photos: DraftPhoto[];
  /** Takes an updater, because `photos` can change while a new one is being compressed. */
  onChange(updatePhotos: (currentPhotos: DraftPhoto[]) => DraftPhoto[]): void;
  runTask: TaskRunner;
  error?: string;
  /** Uses smaller tiles, so that three fit inside a card. */
  isCompact?: boolean;
  /** Shown inside the camera, above the shutter, from the first shot on. */
  renderCameraAccessory?: CameraAccessoryRenderer;
}

export function PhotoField({
  projectId,
  photos,
  onChange,
  runTask,
  error,
  isCompact = false,
  renderCameraAccessory,
}: PhotoFieldProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const runOnUnmount = useRunOnUnmount();
  const [viewerIndex, setViewerIndex] = useState<number | null>(null);
  const [editedPhoto, setEditedPhoto] = useState<DraftPhoto | null>(null);
  const [lastRemovedKey, setLastRemovedKey] = useState<string | null>(null);
  const tileStyle = isCompact ? styles.compactTile : styles.tile;

  function removePhoto(photo: DraftPhoto): void {
    onChange((currentPhotos) =>
      currentPhotos.filter(({ storageKey }) => storageKey !== photo.storageKey),
    );
    setLastRemovedKey(photo.storageKey);
    // Not at once: the stored draft names the files until it is rewritten.
    runOnUnmount(() => dispatch(discardDraftPhotos(projectId, [photo])));
  }

  function setMarkup(storageKey: string, markupSvgPath: string | null): void {
    onChange((currentPhotos) =>
      currentPhotos.map((photo) =>
        photo.storageKey === storageKey ? { ...photo, markupSvgPath } : photo,
      ),
    );
  }

  return (
    <View>
      <TileRow>
        {photos.map((photo, index) => (
          <PhotoTile
            key={photo.storageKey}
            projectId={projectId}
            photo={photo}
            label={t('photos.numbered', { number: index + 1 })}
            style={tileStyle}
            onOpen={() => setViewerIndex(index)}
            onDraw={() => setEditedPhoto(photo)}
            onRemove={() => removePhoto(photo)}
          />
        ))}
        <PhotoSourceTiles
          projectId={projectId}
          maxCount={MAX_PHOTO_COUNT - photos.length}
          existingCount={photos.length}
          tileStyle={tileStyle}
          onAdd={(addedPhotos) => onChange((currentPhotos) => [...currentPhotos, ...addedPhotos])}
          runTask={runTask}
          renderCameraAccessory={renderCameraAccessory}
        />
        {photos.length >= MAX_PHOTO_COUNT && (
          <Text variant="caption" color="secondaryText" style={styles.limitNotice}>
            {t('photos.limitReached', { max: MAX_PHOTO_COUNT })}
          </Text>
        )}
      </TileRow>
      {/* After a removal, the next photo's remove button moves under the finger. */}
      {lastRemovedKey !== null && <DoubleTapGuard key={lastRemovedKey} />}
      <FieldError message={error} />
      {viewerIndex !== null && (
        <PhotoViewer
          projectId={projectId}
          photos={photos}
          initialIndex={viewerIndex}
          onClose={() => setViewerIndex(null)}
        />
      )}
      {editedPhoto && (
        <MarkupEditor
          projectId={projectId}
          photo={editedPhoto}
          onChange={(markupSvgPath) => setMarkup(editedPhoto.storageKey, markupSvgPath)}
          onClose={() => setEditedPhoto(null)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  tile: { width: 104, height: 104 },
  compactTile: { width: 92, height: 92 },
  limitNotice: { width: 152, alignSelf: 'center', paddingHorizontal: SPACING.xs },
});
