import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { DefectOverview } from '@/components/pages/defects/DefectOverview';
import { DefectPhoto, getPhotoCaption } from '@/components/pages/defects/DefectPhoto';
import { QuotedNote } from '@/components/pages/defects/QuotedNote';
import { ThumbnailGrid } from '@/components/pages/defects/ThumbnailGrid';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { type DefectDetails, sortPhotosForComparison } from '@/domain/defectDetails';

/** A defect with its original photo beside that of the latest fix, and the contractor's note. */
export function DefectEvidence({ details }: { details: DefectDetails }): ReactElement {
  const { t } = useTranslation();
  const { latestFixReport } = details;
  const photos = sortPhotosForComparison(details);
  const comparedPhotos = photos.filter(
    ({ id }, index) => index === 0 || id === latestFixReport?.photoId,
  );

  return (
    <DefectOverview details={details}>
      <View style={styles.comparison}>
        {comparedPhotos.map((photo) => (
          <View key={photo.id} style={styles.column}>
            <DefectPhoto photo={photo} viewerPhotos={photos} size="full" style={styles.photo} />
            <Text aria-hidden variant="caption" color="secondaryText">
              {getPhotoCaption(photo, t)}
            </Text>
          </View>
        ))}
        {!latestFixReport && (
          <View style={styles.column}>
            <View style={[styles.photo, styles.missingFix]}>
              <Icon name="wrench" color="secondaryText" />
              <Text variant="caption" color="secondaryText" style={styles.missingFixText}>
                {t('reinspection.noFix')}
              </Text>
            </View>
          </View>
        )}
      </View>
      <QuotedNote text={latestFixReport?.note} />
      <ThumbnailGrid
        photos={photos.filter((photo) => !comparedPhotos.includes(photo))}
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
  missingFix: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.sm,
    padding: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.background,
  },
  missingFixText: { textAlign: 'center' },
});
