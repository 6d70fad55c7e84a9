import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { COLORS, SPACING } from '@/constants/theme';
import { useAppSelector } from '@/services/redux/hooks';
import { selectUnreadCount } from '@/services/redux/inboxSelectors';

const MAX_SHOWN_COUNT = 99;
const BADGE_SIZE = 20;

export function BellButton(): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const count = useAppSelector(selectUnreadCount);
  const title = t('notifications.title');

  return (
    <View>
      <IconButton
        icon="alert"
        label={count > 0 ? `${title}, ${t('notifications.unread', { count })}` : title}
        onPress={() => navigation.navigate('Notifications')}
      />
      {count > 0 && (
        <View aria-hidden style={styles.badge}>
          <Text variant="captionMedium" color="inverseText" allowFontScaling={false}>
            {count > MAX_SHOWN_COUNT ? `${MAX_SHOWN_COUNT}+` : count}
          </Text>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    pointerEvents: 'none',
    position: 'absolute',
    top: 0,
    right: 0,
    minWidth: BADGE_SIZE,
    height: BADGE_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: SPACING.xs,
    borderRadius: BADGE_SIZE / 2,
    backgroundColor: COLORS.error,
  },
});
