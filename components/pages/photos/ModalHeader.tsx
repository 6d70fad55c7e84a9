import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';

interface ModalHeaderProps extends PropsWithChildren {
  title?: string;
  onClose(): void;
}

/** The header of a `FullScreenModal`. `children` sit at its right end. */
export function ModalHeader({ title, onClose, children }: ModalHeaderProps): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.header}>
      <View style={styles.leading}>
        <IconButton icon="close" color="inverseText" label={t('common.close')} onPress={onClose} />
      </View>
      {title ? (
        <Text role="heading" aria-live="polite" variant="heading" color="inverseText">
          {title}
        </Text>
      ) : null}
      <View style={styles.trailing}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.sm,
    paddingVertical: 6,
  },
  leading: { flex: 1 },
  trailing: { flex: 1, alignItems: 'flex-end' },
});
