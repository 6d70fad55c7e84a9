import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { SectionHeader } from '@/components/common/SectionHeader';
import { PhotoSourceTiles } from '@/components/pages/photos/PhotoSourceTiles';
import { RemovablePhoto } from '@/components/pages/photos/RemovablePhoto';
import { SPACING } from '@/constants/theme';
import type { DraftPhoto } from '@/domain/photos';

interface BuildingPhotoFieldProps {
  projectId: string;
  photoKey: string | null;
  onChange(photo: DraftPhoto | null): void;
  onBusyChange(isBusy: boolean): void;
}

export function BuildingPhotoField({
  projectId,
  photoKey,
  onChange,
  onBusyChange,
}: BuildingPhotoFieldProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('projects.form.photo')} />
      <View style={styles.row}>
        {photoKey ? (
          <RemovablePhoto
            projectId={projectId}
            fileKey={photoKey}
            label={t('projects.form.photo')}
            style={styles.tile}
            onRemove={() => onChange(null)}
          />
        ) : (
          <PhotoSourceTiles
            projectId={projectId}
            maxCount={1}
            tileStyle={styles.tile}
            onAdd={([photo]) => onChange(photo ?? null)}
            onBusyChange={onBusyChange}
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
