import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { PlanExtract } from '@/components/pages/plans/PlanExtract';
import { SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect, PlanPosition } from '@/types/records';

interface PositionCardProps {
  projectId: string;
  position: PlanPosition;
  /** The saved defect at `position`; the card then opens the plan. */
  defect?: Defect;
}

export function PositionCard({
  projectId,
  position,
  defect,
}: PositionCardProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const plan = tables.plan[position.planId];
  const floor = findRecord(tables.floor, plan?.floorId);
  if (!plan || !floor) return null;

  const card = (
    <Card style={styles.card}>
      <PlanExtract plan={plan} position={position} defect={defect} width={116} height={80} />
      <View style={styles.texts}>
        <Text variant="caption" color="secondaryText">
          {t(defect ? 'defects.showOnPlan' : 'defects.fields.position')}
        </Text>
        <Text variant="bodyLarge">{getFloorLabel(floor, language)}</Text>
      </View>
      {defect && <Icon name="chevronRight" size={20} color="secondaryText" />}
    </Card>
  );

  if (!defect) return card;
  return (
    <Touchable
      onPress={() =>
        navigation.navigate('PlanViewer', { projectId, floorId: floor.id, defectId: defect.id })
      }
    >
      {card}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACING.sm,
    paddingRight: SPACING.lg,
  },
  texts: { flex: 1 },
});
