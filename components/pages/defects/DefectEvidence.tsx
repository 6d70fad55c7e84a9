import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import { type DefectDetails, sortPhotosForComparison } from '@/domain/defectDetails';

import { DefectOverview } from './DefectOverview';
import { DefectPhoto, getPhotoCaption } from './DefectPhoto';
import { QuotedNote } from './QuotedNote';

// The original and the fix. The other photos are downloaded in full only when they are opened.
const FULL_SIZE_COUNT = 2;

/** A defect with its original photo beside that of the latest fix, and the contractor's note. */
export function DefectEvidence({ details }: { details: DefectDetails }): ReactElement {
  const { t } = useTranslation();
  const { defect, latestFixReport } = details;
  const photos = sortPhotosForComparison(details);

  return (
    <DefectOverview details={details}>
      <View style={styles.photos}>
        {photos.map((photo, index) => (
          <View key={photo.id} style={photos.length === 1 ? styles.fullColumn : styles.halfColumn}>
            <DefectPhoto
              photo={photo}
              viewerPhotos={photos}
              size={index < FULL_SIZE_COUNT ? 'full' : 'thumbnail'}
              style={styles.photo}
            />
            <Text aria-hidden variant="caption" color="secondaryText">
              {getPhotoCaption(photo, t)}
            </Text>
          </View>
        ))}
      </View>
      <QuotedNote text={latestFixReport?.note} />
      {defect.status === 'noncompliant' && defect.reinspectionNote ? (
        <Banner tone="error" icon="closeCircle" message={defect.reinspectionNote} />
      ) : null}
    </DefectOverview>
  );
}

const styles = StyleSheet.create({
  photos: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    rowGap: SPACING.md,
  },
  fullColumn: { width: '100%' },
  halfColumn: { width: '48.8%' },
  photo: { height: 208, marginBottom: 6 },
});
