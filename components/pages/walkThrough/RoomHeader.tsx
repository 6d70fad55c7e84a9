import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SIZES, SPACING } from '@/constants/theme';
import { getRoomName } from '@/domain/labels';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Room } from '@/types/records';

interface RoomHeaderProps {
  room: Room;
  onOpenMenu(room: Room): void;
}

export function RoomHeader({ room, onOpenMenu }: RoomHeaderProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const name = getRoomName(room, useLanguage());
  const { id: roomId, projectId, unitId } = room;
  const isReadOnly = useIsReadOnly(projectId);

  return (
    <View style={styles.header}>
      <Text role="heading" variant="heading" numberOfLines={2} style={styles.name}>
        {name}
      </Text>
      {!isReadOnly && (
        <>
          <LinkButton
            icon="add"
            label={t('units.walkThrough.defect')}
            accessibilityLabel={t('units.walkThrough.addDefectTo', { room: name })}
            onPress={() => navigation.navigate('DefectForm', { projectId, unitId, roomId })}
          />
          <IconButton
            icon="more"
            color="secondaryText"
            label={t('buildingEditor.openMenu', { name })}
            onPress={() => onOpenMenu(room)}
          />
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // The menu button's touch target extends into the card's padding.
  header: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    marginRight: -SPACING.lg,
  },
  name: { flex: 1, minWidth: 0, marginVertical: SPACING.sm, marginRight: SPACING.lg },
});
