import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { formatDate } from '@/utils/dates';

import { DefectPhoto } from './DefectPhoto';
import { ThumbnailGrid } from './ThumbnailGrid';

// A portrait photo is cropped to this, so that the plan extract stays on the first screen.
const MIN_ASPECT_RATIO = 1.1;
const MAX_ASPECT_RATIO = 2;

/** The first photo of the defect as found, large, above the thumbnails of the others. */
export function OriginalPhotos({ details }: { details: DefectDetails }): ReactElement | null {
  const { t } = useTranslation();
  const [firstPhoto, ...otherPhotos] = listPhotos(details, 'initial');
  if (!firstPhoto) return null;

  const aspectRatio = Math.min(
    MAX_ASPECT_RATIO,
    Math.max(MIN_ASPECT_RATIO, firstPhoto.width / firstPhoto.height),
  );
  return (
    <View style={styles.photos}>
      <DefectPhoto
        photo={firstPhoto}
        viewerPhotos={details.photos}
        size="full"
        style={[styles.firstPhoto, { aspectRatio }]}
      />
      <ThumbnailGrid
        photos={otherPhotos}
        viewerPhotos={details.photos}
        columnCount={otherPhotos.length > 4 ? 5 : 4}
      />
      <Text variant="caption" color="secondaryText">
        {t('defects.foundOn', { date: formatDate(details.defect.createdAt) })}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  photos: { gap: SPACING.sm },
  firstPhoto: { width: '100%' },
});
