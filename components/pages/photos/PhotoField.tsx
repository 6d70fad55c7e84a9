import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { FieldError } from '@/components/common/FieldFrame';
import { SPACING } from '@/constants/theme';
import { type DraftPhoto, listPhotoFiles, MAX_PHOTO_COUNT } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { discardFiles } from '@/services/redux/thunks/files';

import { PhotoSourceTiles } from './PhotoSourceTiles';
import { RemovablePhoto } from './RemovablePhoto';

interface PhotoFieldProps {
  projectId: string;
  photos: DraftPhoto[];
  /** Takes an updater, because `photos` can change while a new one is being compressed. */
  onChange(updatePhotos: (currentPhotos: DraftPhoto[]) => DraftPhoto[]): void;
  onBusyChange(isBusy: boolean): void;
  error?: string;
  renderCameraAccessory?(closeCamera: () => void): ReactNode;
}

export function PhotoField({
  projectId,
  photos,
  onChange,
  onBusyChange,
  error,
}: PhotoFieldProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();

  function removePhoto(photo: DraftPhoto): void {
    onChange((currentPhotos) =>
      currentPhotos.filter(({ storageKey }) => storageKey !== photo.storageKey),
    );
    void dispatch(discardFiles(listPhotoFiles(projectId, [photo])));
  }

  return (
    <View>
      <View style={styles.grid}>
        {photos.map((photo, index) => (
          <RemovablePhoto
            key={photo.storageKey}
            projectId={projectId}
            fileKey={photo.thumbnailKey}
            label={t('photos.numbered', { number: index + 1 })}
            style={styles.tile}
            onRemove={() => removePhoto(photo)}
          />
        ))}
        {photos.length < MAX_PHOTO_COUNT && (
          <PhotoSourceTiles
            projectId={projectId}
            maxCount={MAX_PHOTO_COUNT - photos.length}
            tileStyle={styles.tile}
            onAdd={(addedPhotos) => onChange((currentPhotos) => [...currentPhotos, ...addedPhotos])}
            onBusyChange={onBusyChange}
          />
        )}
      </View>
      <FieldError message={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  tile: { width: 104, height: 104 },
});
