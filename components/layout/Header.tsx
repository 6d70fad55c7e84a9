import { useNavigation } from '@react-navigation/native';
import { Children, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { SIZES, SPACING } from '@/constants/theme';

interface HeaderProps extends PropsWithChildren {
  title: string;
  subtitle?: string;
  backIcon?: 'back' | 'close';
  /** Defaults to leaving the screen. */
  onBack?(): void;
  /** Makes the title a button with a caret. */
  onTitlePress?(): void;
}

/** A centred title between the back button and `children`, which are icon buttons. */
export function Header({
  title,
  subtitle,
  backIcon = 'back',
  onBack,
  onTitlePress,
  children,
}: HeaderProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const sideWidth = SIZES.touchTarget * Math.max(1, Children.toArray(children).length);
  const titles = (
    <>
      <View style={styles.titleRow}>
        <Text role="heading" variant="heading" numberOfLines={1} style={styles.title}>
          {title}
        </Text>
        {onTitlePress && <Icon name="caretDown" size={16} />}
      </View>
      {subtitle ? (
        <Text variant="caption" color="secondaryText" numberOfLines={1} style={styles.subtitle}>
          {subtitle}
        </Text>
      ) : null}
    </>
  );

  return (
    <View style={styles.header}>
      <IconButton
        icon={backIcon}
        label={t(`common.${backIcon}`)}
        onPress={onBack ?? navigation.goBack}
      />
      <View style={styles.center}>
        {/* Balances the actions, and gives way to a long title. */}
        <View style={[styles.spacer, { width: sideWidth - SIZES.touchTarget }]} />
        {onTitlePress ? (
          <Touchable onPress={() => onTitlePress()} style={styles.titles}>
            {titles}
          </Touchable>
        ) : (
          <View style={styles.titles}>{titles}</View>
        )}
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
  center: { flex: 1, flexDirection: 'row' },
  spacer: { flexShrink: 1 },
  titles: { minHeight: SIZES.touchTarget, maxWidth: '100%', flexGrow: 1, justifyContent: 'center' },
  titleRow: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 2 },
  title: { flexShrink: 1 },
  subtitle: { textAlign: 'center' },
  actions: { flexDirection: 'row', justifyContent: 'flex-end' },
});
