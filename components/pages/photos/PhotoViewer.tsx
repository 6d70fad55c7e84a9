import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { DisplayedPhoto } from '@/domain/photos';

import { FullScreenModal } from './FullScreenModal';
import { HeaderToggle } from './HeaderToggle';
import { ModalHeader } from './ModalHeader';
import { useViewSize } from './useViewSize';
import { PhotoPager } from './viewer/PhotoPager';
import { ViewerFooter } from './viewer/ViewerFooter';

interface PhotoViewerProps {
  projectId: string;
  photos: DisplayedPhoto[];
  /** In the order of `photos`. */
  captions?: string[];
  initialIndex: number;
  onClose(): void;
}

/** Shows photos full screen, for as long as it is mounted. */
export function PhotoViewer({
  projectId,
  photos,
  captions,
  initialIndex,
  onClose,
}: PhotoViewerProps): ReactElement {
  const { t } = useTranslation();
  const [viewport, handleLayout] = useViewSize();
  const [selectedIndex, setSelectedIndex] = useState(initialIndex);
  const [isMarkupVisible, setIsMarkupVisible] = useState(true);
  const [isClosing, setIsClosing] = useState(false);
  const requestClose = (): void => setIsClosing(true);
  // A colleague can delete photos while the viewer is open.
  const index = Math.min(selectedIndex, photos.length - 1);

  return (
    <FullScreenModal
      isClosing={isClosing || photos.length === 0}
      onClosed={onClose}
      onRequestClose={requestClose}
    >
      <ModalHeader onClose={requestClose}>
        {photos[index]?.markupSvgPath ? (
          <HeaderToggle
            icon="pen"
            label={t('photos.markup.title')}
            isOn={isMarkupVisible}
            onChange={setIsMarkupVisible}
          />
        ) : null}
      </ModalHeader>
      <View testID="PhotoViewport" style={styles.viewport} onLayout={handleLayout}>
        {viewport && (
          <PhotoPager
            key={`${viewport.width}x${viewport.height}`}
            projectId={projectId}
            photos={photos}
            index={index}
            viewport={viewport}
            isMarkupVisible={isMarkupVisible}
            onIndexChange={setSelectedIndex}
          />
        )}
      </View>
      <ViewerFooter
        index={index}
        photoCount={photos.length}
        caption={captions?.[index]}
        onIndexChange={setSelectedIndex}
      />
    </FullScreenModal>
  );
}

const styles = StyleSheet.create({
  viewport: { flex: 1, overflow: 'hidden' },
});
