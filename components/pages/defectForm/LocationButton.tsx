import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SIZES, SPACING } from '@/constants/theme';
import { type DefectLocation, hasApartments } from '@/domain/defectLocation';
import { getLocationLabel } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import { joinParts } from '@/utils/text';

interface LocationButtonProps {
  location: DefectLocation;
  isInvalid: boolean;
  onPress(): void;
}

export function LocationButton({
  location: { floor, unit, room },
  isInvalid,
  onPress,
}: LocationButtonProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(floor.projectId);
  const isEmpty = isInvalid || (!unit && hasApartments(tables, floor));
  const unitLabel = unit?.kind === 'apartment' ? unit.label : t('units.commonAreasShort');

  return (
    <Touchable
      aria-label={joinParts([t('defects.fields.location'), getLocationLabel(unit, room, language)])}
      onPress={() => onPress()}
      style={[styles.button, isInvalid && styles.invalidButton]}
    >
      <Text
        variant="heading"
        color={isEmpty ? 'link' : 'text'}
        numberOfLines={1}
        style={styles.label}
      >
        {isEmpty ? t('units.apartment') : unitLabel}
      </Text>
      <Icon name="chevronDown" size={20} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    // Takes nearly all the free width of its line.
    flexGrow: 100,
    flexBasis: 84,
    minWidth: 0,
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.xs,
    paddingLeft: 14,
    paddingRight: SPACING.sm,
    borderRadius: RADII.card,
    borderWidth: 2,
    borderColor: 'transparent',
    backgroundColor: COLORS.surface,
  },
  invalidButton: { borderColor: COLORS.error },
  label: { flex: 1 },
});
