import { useNavigation } from '@react-navigation/native';
import { Children, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { SIZES, SPACING } from '@/constants/theme';

interface HeaderProps extends PropsWithChildren {
  title: string;
  subtitle?: string;
  backIcon?: 'back' | 'close';
  /** Defaults to leaving the screen. */
  onBack?(): void;
}

/** A centred title between the back button and `children`, which are icon buttons. */
export function Header({
  title,
  subtitle,
  backIcon = 'back',
  onBack,
  children,
}: HeaderProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const sideWidth = SIZES.touchTarget * Math.max(1, Children.toArray(children).length);

  return (
    <View style={styles.header}>
      <View style={{ width: sideWidth }}>
        <IconButton
          icon={backIcon}
          label={t(`common.${backIcon}`)}
          onPress={onBack ?? navigation.goBack}
        />
      </View>
      <View style={styles.titles}>
        <Text role="heading" variant="heading" numberOfLines={1} style={styles.text}>
          {title}
        </Text>
        {subtitle ? (
          <Text variant="caption" color="secondaryText" numberOfLines={1} style={styles.text}>
            {subtitle}
          </Text>
        ) : null}
      </View>
      <View style={[styles.actions, { width: sideWidth }]}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: 64,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACING.xs,
  },
  titles: { flex: 1 },
  text: { textAlign: 'center' },
  actions: { flexDirection: 'row', justifyContent: 'flex-end' },
});
