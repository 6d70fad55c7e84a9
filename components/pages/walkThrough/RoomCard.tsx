import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { ListCard } from '@/components/common/ListCard';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectRow } from '@/components/pages/defects/DefectRow';
import { SIZES, SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import { getRoomName } from '@/domain/labels';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Room } from '@/types/records';

interface RoomCardProps {
  room: Room;
  defects: DefectDetails[];
}

export function RoomCard({ room, defects }: RoomCardProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const name = getRoomName(room, useLanguage());
  const { id: roomId, projectId, unitId } = room;
  const isReadOnly = useIsReadOnly(projectId);

  return (
    <ListCard>
      <View style={styles.header}>
        <Text role="heading" variant="heading" style={styles.name}>
          {name}
        </Text>
        {!isReadOnly && (
          <LinkButton
            icon="add"
            label={t('units.walkThrough.defect')}
            accessibilityLabel={t('units.walkThrough.addDefectTo', { room: name })}
            onPress={() => navigation.navigate('DefectForm', { projectId, unitId, roomId })}
          />
        )}
      </View>
      {defects.map((details) => (
        <DefectRow key={details.defect.id} details={details} />
      ))}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
  },
  name: { flex: 1, paddingVertical: SPACING.sm },
});
