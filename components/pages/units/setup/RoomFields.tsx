import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip, ChipGroup } from '@/components/common/Chip';
import type { Form } from '@/components/common/forms';
import { ListCard } from '@/components/common/ListCard';
import { CheckboxRow } from '@/components/common/RadioRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import type { SetupValues } from '@/domain/buildingSetupValues';
import { ROOMS_BY_UNIT_KIND } from '@/domain/catalogues/rooms';
import { toggleItem } from '@/utils/collections';

export function RoomFields({ form }: { form: Form<SetupValues> }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { hasRooms, roomNames } = form.values;
  return (
    <>
      <SectionHeader title={t('buildingEditor.setup.rooms')} />
      <ListCard>
        <CheckboxRow
          label={t('buildingEditor.setup.hasRooms')}
          description={t('buildingEditor.setup.hasRoomsHint')}
          isSelected={hasRooms}
          onPress={() => form.setFieldValue('hasRooms', !hasRooms)}
        />
        {hasRooms && (
          <View style={styles.chips}>
            <ChipGroup>
              {ROOMS_BY_UNIT_KIND.apartment.map((translations) => (
                <Chip
                  key={translations.fr}
                  label={translations[language]}
                  isSelected={roomNames.includes(translations.fr)}
                  onPress={() =>
                    form.setFieldValue('roomNames', toggleItem(roomNames, translations.fr))
                  }
                />
              ))}
            </ChipGroup>
          </View>
        )}
      </ListCard>
    </>
  );
}

const styles = StyleSheet.create({
  chips: { paddingTop: SPACING.md, paddingBottom: SPACING.lg },
});
