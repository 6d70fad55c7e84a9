import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { PlanExtract } from '@/components/pages/plans/PlanExtract';
import { PreviewRow } from '@/components/pages/plans/rendering/PreviewRow';
import { SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import { findDisplayedPosition } from '@/domain/planPositions';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect, Plan, PlanPosition } from '@/types/records';

interface PositionCardProps {
  projectId: string;
  position: PlanPosition;
  /** The saved defect at `position`. The card then offers to show it, and else to move it. */
  defect?: Defect;
  /** `plan` is the revision that the extract shows. */
  onPress(plan: Plan): void;
}

export function PositionCard({
  projectId,
  position,
  defect,
  onPress,
}: PositionCardProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  const displayedPosition = findDisplayedPosition(useProjectTables(projectId), position);
  if (!displayedPosition) return null;

  const { floor, plan, point, isSuperseded } = displayedPosition;
  return (
    <PreviewRow
      preview={<PlanExtract plan={plan} position={point} defect={defect} width={116} height={80} />}
      trailing={defect && <Icon name="chevronRight" size={20} color="secondaryText" />}
      onPress={() => onPress(plan)}
    >
      <View style={styles.row}>
        <View style={styles.texts}>
          <Text variant="caption" color="secondaryText">
            {t(defect ? 'defects.showOnPlan' : 'defects.fields.position')}
          </Text>
          <Text variant="bodyLarge" numberOfLines={2}>
            {getFloorLabel(floor, language)}
          </Text>
        </View>
        {!defect && (
          <Text variant="label" color="link">
            {t('planViewer.move.action')}
          </Text>
        )}
      </View>
      {isSuperseded && (
        <Text variant="captionMedium" color="warningText">
          {t('planPosition.offPage', { revision: plan.revision })}
        </Text>
      )}
    </PreviewRow>
  );
}

const styles = StyleSheet.create({
  // The link wraps below a long floor label.
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACING.sm,
    rowGap: 2,
  },
  texts: { maxWidth: '100%' },
});
