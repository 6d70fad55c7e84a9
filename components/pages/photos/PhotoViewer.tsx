import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import type { DisplayedPhoto } from '@/domain/photos';

import { FullScreenModal } from './FullScreenModal';
import { PhotoImage } from './PhotoImage';

interface PhotoViewerProps {
  projectId: string;
  photos: DisplayedPhoto[];
  /** In the order of `photos`. */
  captions?: string[];
  initialIndex: number;
  onClose(): void;
}

export function PhotoViewer({
  projectId,
  photos,
  initialIndex,
  onClose,
}: PhotoViewerProps): ReactElement {
  const { t } = useTranslation();
  const photo = photos[initialIndex];
  return (
    <FullScreenModal onRequestClose={onClose}>
      <IconButton icon="close" color="inverseText" label={t('common.close')} onPress={onClose} />
      {photo && (
        <PhotoImage
          projectId={projectId}
          photo={photo}
          size="full"
          contentFit="contain"
          style={styles.photo}
        />
      )}
    </FullScreenModal>
  );
}

const styles = StyleSheet.create({
  photo: { flex: 1, backgroundColor: 'transparent' },
});
