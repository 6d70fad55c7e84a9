import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, RADII, SPACING } from '@/constants/theme';

interface ReservationPreviewProps {
  reservation: string;
  onEdit(): void;
}

/** The reservation that Confirm will save, or the link that adds one. */
export function ReservationPreview({ reservation, onEdit }: ReservationPreviewProps): ReactElement {
  const { t } = useTranslation();
  if (!reservation.trim()) {
    return <LinkButton icon="comment" label={t('signing.reservation.add')} onPress={onEdit} />;
  }
  return (
    <Touchable onPress={() => onEdit()} style={styles.preview}>
      <View style={styles.texts}>
        <Text variant="captionMedium" color="warningText">
          {t('signing.reservation.label')}
        </Text>
        <Text numberOfLines={3}>{reservation.trim()}</Text>
      </View>
      <Icon name="edit" size={20} color="warningText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  preview: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    borderRadius: RADII.card,
    backgroundColor: COLORS.warningTint,
  },
  texts: { flex: 1 },
});
