import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { COLORS, SIZES, SPACING } from '@/constants/theme';
import { listRevisions } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

type HistoryLinkProps = StackParams['PlanHistory'] & { floorLabel: string };

/** The last row of a plan's card, on a floor with earlier revisions. */
export function HistoryLink({
  projectId,
  floorId,
  floorLabel,
}: HistoryLinkProps): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const revisionCount = listRevisions(useProjectTables(projectId), floorId).length;
  if (revisionCount < 2) return null;

  return (
    <Touchable
      aria-label={t('planHistory.open', { floor: floorLabel })}
      onPress={() => navigation.navigate('PlanHistory', { projectId, floorId })}
      style={styles.row}
    >
      <Icon name="history" size={20} color="primary" />
      <Text variant="label" color="primary" style={styles.title}>
        {t('planHistory.title')}
      </Text>
      <Text color="secondaryText">{t('planHistory.revisionCount', { count: revisionCount })}</Text>
      <Icon name="chevronRight" size={16} color="secondaryText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
  },
  title: { flex: 1 },
});
