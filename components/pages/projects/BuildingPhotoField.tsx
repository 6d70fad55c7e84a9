import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { SectionHeader } from '@/components/common/SectionHeader';
import type { TaskRunner } from '@/components/common/usePendingTasks';
import { PhotoSourceTiles } from '@/components/pages/photos/PhotoSourceTiles';
import { RemovablePhoto } from '@/components/pages/photos/RemovablePhoto';
import { SPACING } from '@/constants/theme';
import { type DraftPhoto, getImageFile } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { discardFiles } from '@/services/redux/thunks/files';
import type { FileReference } from '@/types/sync';

interface BuildingPhotoFieldProps {
  projectId: string;
  photo: FileReference | null;
  onChange(photo: FileReference | null): void;
  runTask: TaskRunner;
}

export function BuildingPhotoField({
  projectId,
  photo,
  onChange,
  runTask,
}: BuildingPhotoFieldProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();

  function addPhoto([draftPhoto]: DraftPhoto[]): void {
    if (!draftPhoto) return;
    onChange(getImageFile(projectId, draftPhoto.storageKey));
    // A project has no thumbnail.
    void dispatch(discardFiles([getImageFile(projectId, draftPhoto.thumbnailKey)]));
  }

  return (
    <>
      <SectionHeader title={t('projects.form.photo')} />
      <View style={styles.row}>
        {photo ? (
          <RemovablePhoto
            projectId={projectId}
            fileKey={photo.key}
            label={t('projects.form.photo')}
            style={styles.tile}
            onRemove={() => onChange(null)}
          />
        ) : (
          <PhotoSourceTiles
            projectId={projectId}
            maxCount={1}
            tileStyle={styles.tile}
            onAdd={addPhoto}
            runTask={runTask}
          />
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.sm },
  tile: { flex: 1, height: 132 },
});
