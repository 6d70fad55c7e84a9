import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import { type DefectDetails, sortPhotosForComparison } from '@/domain/defectDetails';

import { DefectOverview } from './DefectOverview';
import { DefectPhoto, getPhotoCaption } from './DefectPhoto';
import { QuotedNote } from './QuotedNote';
import { ThumbnailGrid } from './ThumbnailGrid';

const COMPARED_PHOTO_COUNT = 2;

/** A defect with its original photo beside that of the latest fix, and the contractor's note. */
export function DefectEvidence({ details }: { details: DefectDetails }): ReactElement {
  const { t } = useTranslation();
  const photos = sortPhotosForComparison(details);

  return (
    <DefectOverview details={details}>
      <View style={styles.comparison}>
        {photos.slice(0, COMPARED_PHOTO_COUNT).map((photo) => (
          <View key={photo.id} style={styles.column}>
            <DefectPhoto photo={photo} viewerPhotos={photos} size="full" style={styles.photo} />
            <Text aria-hidden variant="caption" color="secondaryText">
              {getPhotoCaption(photo, t)}
            </Text>
          </View>
        ))}
      </View>
      <QuotedNote text={details.latestFixReport?.note} />
      <ThumbnailGrid
        photos={photos.slice(COMPARED_PHOTO_COUNT)}
        viewerPhotos={photos}
        columnCount={5}
      />
    </DefectOverview>
  );
}

const styles = StyleSheet.create({
  comparison: { flexDirection: 'row', gap: SPACING.sm },
  column: { flex: 1, gap: 6 },
  photo: { height: 208 },
});
