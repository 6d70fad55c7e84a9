import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Card } from '@/components/common/Card';
import { StoredImage } from '@/components/common/StoredImage';
import { Text } from '@/components/common/Text';
import { useOpenPlan } from '@/components/pages/plans/useOpenPlan';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { type DefectDetails, sortPhotosForComparison } from '@/domain/defectDetails';
import { getPosition } from '@/domain/defects';
import { formatDate } from '@/utils/dates';

import { DefectMarker } from './DefectMarker';
import { DefectStatusLine } from './DefectStatusLine';
import { PositionCard } from './PositionCard';
import { useDefectTexts } from './useDefectTexts';

const CAPTION_KEYS = {
  initial: 'defects.foundOn',
  fix: 'defects.reportedOn',
  reinspect: 'defects.checkedOn',
} as const;

/** A defect with its photos, the contractor's note and its position. */
export function DefectEvidence({ details }: { details: DefectDetails }): ReactElement {
  const { t } = useTranslation();
  const texts = useDefectTexts(details);
  const { defect, latestFixReport } = details;
  const openPlan = useOpenPlan(defect.projectId);
  const photos = sortPhotosForComparison(details);
  const position = getPosition(defect);

  return (
    <>
      <Card>
        <View style={styles.header}>
          <DefectMarker defect={defect} />
          <View style={styles.titles}>
            <Text variant="heading">{texts.title}</Text>
            <Text variant="caption" color="secondaryText">
              {texts.locationAndCompany}
            </Text>
            <DefectStatusLine defect={defect} />
          </View>
        </View>
        {defect.description ? <Text>{defect.description}</Text> : null}
        <View style={styles.photos}>
          {photos.map((photo) => {
            const caption = t(CAPTION_KEYS[photo.role], { date: formatDate(photo.takenAt) });
            return (
              <View
                key={photo.id}
                style={photos.length === 1 ? styles.fullColumn : styles.halfColumn}
              >
                <StoredImage
                  projectId={defect.projectId}
                  fileKey={photo.storageKey}
                  thumbnailKey={photo.thumbnailKey}
                  label={caption}
                  style={styles.photo}
                />
                <Text aria-hidden variant="caption" color="secondaryText">
                  {caption}
                </Text>
              </View>
            );
          })}
        </View>
        {latestFixReport?.note ? (
          <Text style={styles.note}>{t('defects.quote', { text: latestFixReport.note })}</Text>
        ) : null}
        {defect.status === 'noncompliant' && defect.reinspectionNote ? (
          <Banner tone="error" icon="closeCircle" message={defect.reinspectionNote} />
        ) : null}
      </Card>
      {position && (
        <PositionCard
          projectId={defect.projectId}
          position={position}
          defect={defect}
          onPress={(plan) => openPlan(plan, defect.id)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: SPACING.sm, marginLeft: -SPACING.xs },
  titles: { flex: 1, gap: 2 },
  photos: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    rowGap: SPACING.md,
  },
  fullColumn: { width: '100%' },
  halfColumn: { width: '48.8%' },
  photo: { height: 208, marginBottom: 6 },
  note: {
    padding: SPACING.md,
    overflow: 'hidden',
    borderRadius: RADII.photo,
    backgroundColor: COLORS.background,
  },
});
