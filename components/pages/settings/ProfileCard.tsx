import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Avatar } from '@/components/common/Avatar';
import { Card } from '@/components/common/Card';
import { Icon } from '@/components/common/Icon';
import { Sheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useSheet } from '@/components/common/useSheet';
import { ProfileNameForm } from '@/components/pages/signIn/ProfileNameForm';
import { getMemberInitials } from '@/domain/members';
import { useAppSelector } from '@/services/redux/hooks';

export function ProfileCard(): ReactElement | null {
  const { t } = useTranslation();
  const user = useAppSelector(({ session }) => session.user);
  const [nameSheet, openNameSheet] = useSheet();
  if (!user) return null;

  return (
    <>
      <Touchable accessibilityHint={t('account.name.edit')} onPress={openNameSheet}>
        <Card style={styles.card}>
          <Avatar initials={getMemberInitials(user)} isLarge />
          <View style={styles.texts}>
            <Text variant="heading" color={user.name ? 'text' : 'link'} numberOfLines={2}>
              {user.name || t('account.name.add')}
            </Text>
            <Text color="secondaryText" numberOfLines={1} ellipsizeMode="middle">
              {user.email}
            </Text>
          </View>
          <Icon name="edit" size={20} color="secondaryText" />
        </Card>
      </Touchable>
      <Sheet {...nameSheet} title={t('account.name.edit')}>
        <Text color="secondaryText">{t('account.name.message')}</Text>
        <ProfileNameForm submitLabel={t('common.save')} onSaved={nameSheet.onClose} />
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center' },
  texts: { flex: 1 },
});
