import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SPACING } from '@/constants/theme';
import type { Photo } from '@/types/records';

import { DefectPhoto } from './DefectPhoto';

// Below 100, so that a rounding error cannot wrap the last column.
const ROW_PERCENT = 99.9;

interface ThumbnailGridProps {
  photos: Photo[];
  viewerPhotos: Photo[];
  columnCount: number;
}

/** Square thumbnails that open full screen. */
export function ThumbnailGrid({
  photos,
  viewerPhotos,
  columnCount,
}: ThumbnailGridProps): ReactElement | null {
  if (photos.length === 0) return null;
  return (
    <View style={styles.grid}>
      {photos.map((photo) => (
        <View key={photo.id} style={[styles.cell, { width: `${ROW_PERCENT / columnCount}%` }]}>
          <DefectPhoto
            photo={photo}
            viewerPhotos={viewerPhotos}
            size="thumbnail"
            style={styles.photo}
          />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -SPACING.xs },
  cell: { padding: SPACING.xs },
  photo: { width: '100%', aspectRatio: 1 },
});
