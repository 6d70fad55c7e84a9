import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { COLORS, SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import type { FloorPlan } from '@/domain/planPositions';
import type { Unit } from '@/types/records';
import { joinParts } from '@/utils/text';

import { PanelMessage } from '../canvas/PanelMessage';
import { FloorSwitchSheet } from '../viewer/FloorSwitchSheet';

interface PickerHeaderProps extends FloorPlan {
  unit: Unit | undefined;
  onFloorSelect(floorId: string): void;
}

/** Memoised, since the handle's drag renders the picker on each frame. */
export const PickerHeader = memo(function PickerHeader({
  floor,
  plan,
  unit,
  onFloorSelect,
}: PickerHeaderProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const [floorSheet, openFloorSheet] = useSheet();
  const apartment = unit?.kind === 'apartment' ? unit : undefined;
  const isOtherFloor = apartment !== undefined && apartment.floorId !== floor.id;

  return (
    <View style={styles.header}>
      <Header
        title={joinParts([apartment?.label, getFloorLabel(floor, language)])}
        subtitle={t('plans.revision', { revision: plan.revision })}
        backIcon="close"
        onTitlePress={openFloorSheet}
      />
      <View style={styles.instruction}>
        <PanelMessage
          icon="tap"
          tone={isOtherFloor ? 'warning' : 'primary'}
          title={
            isOtherFloor
              ? t('planPosition.picker.otherFloor', { unit: apartment.label })
              : t('planPosition.picker.title')
          }
          message={t('planPosition.picker.message')}
        />
      </View>
      <FloorSwitchSheet
        {...floorSheet}
        plan={plan}
        unitLabel={undefined}
        onSelect={onFloorSelect}
      />
    </View>
  );
});

const styles = StyleSheet.create({
  header: { borderBottomWidth: 1, borderBottomColor: COLORS.divider },
  instruction: { marginTop: -SPACING.sm, paddingHorizontal: SPACING.lg },
});
