import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { getDisplayedStatus, isClosedWithoutFix } from '@/domain/reinspection';
import { groupBy } from '@/utils/collections';

import { getPhotoCaption } from './DefectPhoto';
import { QuotedNote } from './QuotedNote';
import { ThumbnailGrid } from './ThumbnailGrid';

/** The latest re-inspection's note, and the photos of all by day. Earlier notes are in the history. */
export function ReinspectionSection({ details }: { details: DefectDetails }): ReactElement | null {
  const { t } = useTranslation();
  // `DefectOverview` shows the note of a non-compliant defect.
  const note = details.defect.status === 'noncompliant' ? '' : details.defect.reinspectionNote;
  const photos = listPhotos(details, 'reinspect');
  if (photos.length === 0 && !note) return null;

  const status = getDisplayedStatus(details.defect);
  const days = [...groupBy(photos, (photo) => getPhotoCaption(photo, t))].reverse();
  return (
    <>
      <SectionHeader title={t('reinspection.title')} />
      <Card>
        {note ? (
          <View style={styles.group}>
            <Text variant="caption" color="secondaryText">
              {t(
                isClosedWithoutFix(details.defect)
                  ? `defects.statuses.${status}`
                  : 'defectScreen.latestNote',
              )}
            </Text>
            <QuotedNote text={note} />
          </View>
        ) : null}
        {days.map(([caption, dayPhotos]) => (
          <View key={caption} style={styles.group}>
            <Text variant="caption" color="secondaryText">
              {caption}
            </Text>
            <ThumbnailGrid photos={dayPhotos} viewerPhotos={details.photos} columnCount={4} />
          </View>
        ))}
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  group: { gap: SPACING.sm },
});
