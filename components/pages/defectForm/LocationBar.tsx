import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { SuggestionChip } from '@/components/common/Chip';
import { FieldError } from '@/components/common/FieldFrame';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import { listRooms } from '@/domain/building';
import type { LocationError } from '@/domain/defectLocation';
import { getRoomName } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';

import { ChoiceChips } from './ChoiceChips';
import { LocationButton } from './LocationButton';
import { LocationPicker, type LocationPickerProps } from './LocationPicker';

interface LocationBarProps extends LocationPickerProps, PropsWithChildren {
  error: LocationError | undefined;
}

/** The unit, with `children` beside it, above a chip for each of its rooms. */
export function LocationBar({
  location,
  onChange,
  error,
  children,
}: LocationBarProps): ReactElement {
  const { floor, unit, room } = location;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(floor.projectId);
  const [sheet, openSheet] = useSheet();

  function handlePickerChange(unitId: string, roomId: string | null): void {
    if (roomId) sheet.onClose();
    onChange(unitId, roomId);
  }

  return (
    <View style={styles.bar}>
      <View style={[styles.row, unit && styles.rowAboveChips]}>
        <LocationButton
          location={location}
          isInvalid={!unit && error !== undefined}
          onPress={openSheet}
        />
        <View style={styles.accessory}>{children}</View>
      </View>
      {unit && (
        <ChoiceChips
          key={unit.id}
          label={t('units.walkThrough.room')}
          items={listRooms(tables, unit.id)}
          selectedKey={room?.id}
          getKey={({ id }) => id}
          getLabel={(item) => getRoomName(item, language)}
          onSelect={({ id }) => onChange(unit.id, id)}
        >
          <SuggestionChip label={t('units.walkThrough.room')} onSelect={openSheet} />
        </ChoiceChips>
      )}
      <FieldError message={error && t(`defectForm.errors.${error}`)} />
      <Sheet {...sheet} title={t('defects.location.title')}>
        <LocationPicker location={location} onChange={handlePickerChange} />
      </Sheet>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  // Fills its own line once large text wraps it below the button.
  accessory: { flexGrow: 1 },
  rowAboveChips: { marginBottom: SPACING.sm },
});
