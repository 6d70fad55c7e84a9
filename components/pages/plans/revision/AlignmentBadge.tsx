import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';

export function AlignmentBadge({ onRemove }: { onRemove(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.badge}>
      <Icon name="checkCircle" size={20} color="success" />
      <Text variant="label" style={styles.label}>
        {t('planRevisions.alignment.applied')}
      </Text>
      <IconButton
        icon="arrowUndo"
        color="primary"
        label={t('planRevisions.alignment.remove')}
        onPress={onRemove}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    ...SHADOWS.floating,
    position: 'absolute',
    top: SPACING.md,
    right: SPACING.md,
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACING.md,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  label: { marginLeft: SPACING.sm },
});
