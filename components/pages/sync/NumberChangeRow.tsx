import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { DefectMarker } from '@/components/pages/defects/DefectMarker';
import { useDefectById } from '@/components/pages/defects/useDefectById';
import { COLORS, SIZES, SPACING } from '@/constants/theme';
import { formatPreviousNumber } from '@/domain/defects';
import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import type { NumberChange } from '@/types/sync';
import { joinParts } from '@/utils/text';

import { describeNumberChanges } from './stateDescriptions';

interface NumberChangeRowProps {
  change: NumberChange;
  onPress(): void;
}

export function NumberChangeRow({ change, onPress }: NumberChangeRowProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  const details = useDefectById(change.projectId, change.defectId);
  if (!details) return null;

  const title = getDefectTitle(details.defect, language);
  const location = getLocationLabel(details.unit, details.room, language);
  return (
    <Touchable
      aria-label={`${describeNumberChanges([change], t)} ${joinParts([title, location])}`}
      onPress={() => onPress()}
      style={styles.row}
    >
      <View style={styles.numbers}>
        <Text variant="label" color="secondaryText" style={styles.previousNumber}>
          {formatPreviousNumber(change)}
        </Text>
        <Icon name="arrowRight" size={16} color="secondaryText" />
        <DefectMarker defect={details.defect} />
      </View>
      <View style={styles.texts}>
        <Text variant="label" numberOfLines={2}>
          {title}
        </Text>
        <Text variant="caption" color="secondaryText" numberOfLines={1}>
          {location}
        </Text>
      </View>
      <Icon name="chevronRight" size={20} color="secondaryText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZES.field,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingVertical: 10,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
  },
  numbers: { flexDirection: 'row', alignItems: 'center', gap: SPACING.xs },
  previousNumber: { minWidth: SIZES.marker, textAlign: 'right' },
  texts: { flex: 1, gap: 2 },
});
