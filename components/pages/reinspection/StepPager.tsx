import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { OPACITY, SIZES, SPACING } from '@/constants/theme';
import { isOpen } from '@/domain/defects';
import { findNextIndex, findPreviousIndex } from '@/domain/reinspectionSession';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect } from '@/types/records';

import type { ReinspectionProps } from './useReinspection';

/** Moves between defects without giving a result. */
export function StepPager({
  reinspection,
  defect,
}: ReinspectionProps & { defect: Defect }): ReactElement {
  const { projectId, session, isBusy, setCurrentIndex } = reinspection;
  const { t } = useTranslation();
  const defectTable = useProjectTables(projectId).defect;
  const previousIndex = findPreviousIndex(session, defectTable);
  const hasResult = !isOpen(defect) || session.inspectedIds.includes(defect.id);

  return (
    <View style={styles.pager}>
      <LinkButton
        icon="back"
        label={t('reinspection.previous')}
        isDisabled={isBusy || previousIndex < 0}
        onPress={() => setCurrentIndex(previousIndex)}
      />
      <Touchable
        disabled={isBusy}
        onPress={() => setCurrentIndex(findNextIndex(session, defectTable))}
        style={[styles.nextButton, isBusy && styles.disabled]}
      >
        <Text variant="label" color="link">
          {t(hasResult ? 'reinspection.next' : 'reinspection.skip')}
        </Text>
        <Icon name="chevronRight" size={16} color="link" />
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  // The touch targets extend into the surrounding gaps.
  pager: { flexDirection: 'row', justifyContent: 'space-between', marginVertical: -SPACING.sm },
  nextButton: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.xs,
  },
  disabled: { opacity: OPACITY.disabled },
});
