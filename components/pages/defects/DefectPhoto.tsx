import type { TFunction } from 'i18next';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { Touchable } from '@/components/common/Touchable';
import { DownloadStatus } from '@/components/pages/photos/DownloadStatus';
import { PhotoImage } from '@/components/pages/photos/PhotoImage';
import { PhotoViewer } from '@/components/pages/photos/PhotoViewer';
import type { Photo } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

const CAPTION_KEYS = {
  initial: 'defects.foundOn',
  fix: 'defects.reportedOn',
  reinspect: 'defects.checkedOn',
} as const;

export function getPhotoCaption({ role, takenAt }: Photo, t: TFunction): string {
  return t(CAPTION_KEYS[role], { date: formatDate(takenAt) });
}

interface DefectPhotoProps {
  photo: Photo;
  /** The photos that the viewer pages through, `photo` included. */
  viewerPhotos: Photo[];
  size: 'thumbnail' | 'full';
  style: StyleProp<ViewStyle>;
}

/** A saved photo that opens full screen. */
export function DefectPhoto({ photo, viewerPhotos, size, style }: DefectPhotoProps): ReactElement {
  const { t } = useTranslation();
  const [isViewerOpen, setIsViewerOpen] = useState(false);
  const index = viewerPhotos.indexOf(photo);
  const caption = getPhotoCaption(photo, t);
  const action = t('defectScreen.openPhoto', {
    number: index + 1,
    totalCount: viewerPhotos.length,
  });

  return (
    <>
      <Touchable
        aria-label={joinParts([action, caption])}
        onPress={() => setIsViewerOpen(true)}
        style={style}
      >
        <PhotoImage
          projectId={photo.projectId}
          photo={photo}
          size={size}
          label={caption}
          style={StyleSheet.absoluteFill}
        />
        {size === 'full' && <DownloadStatus photo={photo} />}
      </Touchable>
      {isViewerOpen && (
        <PhotoViewer
          projectId={photo.projectId}
          photos={viewerPhotos}
          captions={viewerPhotos.map((viewerPhoto) => getPhotoCaption(viewerPhoto, t))}
          initialIndex={index}
          onClose={() => setIsViewerOpen(false)}
        />
      )}
    </>
  );
}
