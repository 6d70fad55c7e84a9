import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { useOpenPlan } from '@/components/pages/plans/useOpenPlan';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import { getPosition } from '@/domain/defects';

import { DefectMarker } from './DefectMarker';
import { DefectStatusLine } from './DefectStatusLine';
import { ExpandableText } from './ExpandableText';
import { PositionCard } from './PositionCard';
import { useDefectTexts } from './useDefectTexts';

/** A card with a defect's title, status and description above `children`, then its position. */
export function DefectOverview({
  details,
  children,
}: PropsWithChildren<{ details: DefectDetails }>): ReactElement {
  const { t } = useTranslation();
  const texts = useDefectTexts(details);
  const { defect } = details;
  const openPlan = useOpenPlan(defect.projectId);
  const position = getPosition(defect);

  return (
    <>
      <Card>
        <View style={styles.header}>
          <DefectMarker defect={defect} />
          <View style={styles.titles}>
            <Text variant="heading">{texts.title}</Text>
            <Text variant="caption" color="secondaryText" numberOfLines={2}>
              {texts.locationAndCompany}
            </Text>
            <DefectStatusLine defect={defect} />
          </View>
        </View>
        {defect.description ? <ExpandableText>{defect.description}</ExpandableText> : null}
        {children}
        {defect.status === 'noncompliant' && defect.reinspectionNote ? (
          <View style={styles.rejection}>
            <Text variant="captionMedium" color="error">
              {t('defectScreen.rejectionReason')}
            </Text>
            <ExpandableText>{defect.reinspectionNote}</ExpandableText>
          </View>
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
  rejection: {
    gap: 2,
    padding: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.errorTint,
  },
});
