import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import { findCurrentPlan, getNextRevision } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import type { ProjectTables } from '@/types/records';

const BORDER_WIDTH = 2;
/** The distance between the card's edge and its thumbnail. */
export const PAGE_CARD_INSET = SPACING.sm;

interface PageCardProps extends PropsWithChildren {
  tables: ProjectTables;
  pageIndex: number;
  floorId: string | undefined;
  isDisabled: boolean;
  onPress(): void;
}

/** A page of the picked file with its floor. `children` hold the thumbnail. */
export function PageCard({
  tables,
  pageIndex,
  floorId,
  isDisabled,
  onPress,
  children,
}: PageCardProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const floor = findRecord(tables.floor, floorId);
  const currentPlan = floor && findCurrentPlan(tables, floor.id);

  return (
    <Touchable
      disabled={isDisabled}
      onPress={onPress}
      style={[styles.card, floor && styles.assignedCard]}
    >
      {children}
      <View style={styles.field}>
        <View style={styles.captionRow}>
          <Text variant="caption" color="secondaryText">
            {t('plans.import.page', { pageNumber: pageIndex + 1 })}
          </Text>
          <Icon name={floor ? 'checkCircle' : 'chevronDown'} size={20} color="primary" />
        </View>
        <Text variant="label" color={floor ? 'text' : 'link'} numberOfLines={2}>
          {floor ? getFloorLabel(floor, language) : t('plans.import.chooseFloor')}
        </Text>
      </View>
      {currentPlan && (
        <View style={styles.revisionNotice}>
          <Text variant="captionMedium" color="warningText">
            {t('plans.import.nextRevision', {
              revision: currentPlan.revision,
              nextRevision: getNextRevision(tables, currentPlan.floorId),
            })}
          </Text>
        </View>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    flexGrow: 1,
    gap: SPACING.sm,
    padding: PAGE_CARD_INSET - BORDER_WIDTH,
    borderRadius: RADII.card,
    borderWidth: BORDER_WIDTH,
    borderColor: COLORS.surface,
    backgroundColor: COLORS.surface,
  },
  assignedCard: { borderColor: COLORS.primary },
  field: { paddingHorizontal: SPACING.xs },
  captionRow: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  revisionNotice: {
    paddingHorizontal: SPACING.sm,
    paddingVertical: 6,
    borderRadius: RADII.tag,
    backgroundColor: COLORS.warningTint,
  },
});
